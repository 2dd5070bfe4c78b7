import AsyncStorage from "@react-native-async-storage/async-storage";
import { version } from "../package.json";

const KEY = "turnout.cache";

/** Android reads at most 2 MB from one key, and a character can take three bytes. */
export const SAVED_CHARACTERS = 600_000;
export const SAVED_ROWS = 100;

/** Searches are not worth keeping, and the path of an invite or a link from a mail is its secret. */
const NEVER_SAVED = /[?&]q=|^\/(invites|answers|unsubscribe)\//;

/** Another version of the app may expect other shapes. */
const ownerOf = (userId) => `${userId} ${version}`;

/** The cursor goes with the rows that are cut, and comes back when the list is next read. */
const shortened = (data) =>
    data.items?.length > SAVED_ROWS ? { ...data, items: data.items.slice(0, SAVED_ROWS), next: null } : data;

/** Saves as many `[path, data]` entries as fit, preferring the later ones. */
export function saveEntries(userId, entries) {
    const kept = [];
    let room = SAVED_CHARACTERS;
    for (const [path, data] of [...entries].reverse()) {
        if (!data || NEVER_SAVED.test(path)) continue;
        const json = JSON.stringify([path, shortened(data)]);
        if (json.length >= room) continue;
        room -= json.length + 1;
        kept.unshift(json);
    }
    return AsyncStorage.setItem(KEY, `{"owner":${JSON.stringify(ownerOf(userId))},"entries":[${kept}]}`);
}

export async function loadEntries(userId) {
    const saved = JSON.parse(await AsyncStorage.getItem(KEY));
    return saved?.owner === ownerOf(userId) ? saved.entries : [];
}

export const eraseEntries = () => AsyncStorage.removeItem(KEY);
