import { onSessionEnd, useSession } from "../context/session";
import * as answers from "../live/answers";
import { createLiveCache } from "../live/cache";
import * as chat from "../live/chat";
import { forgetWhatLeftHome } from "../live/items";
import { eraseEntries, loadEntries, saveEntries } from "./savedCache";

/* What the app has read from the server, keyed by API path. It belongs to one account, and outlives a restart. */

const SAVE_MILLISECONDS = 500;

const currentUser = () => useSession.getState().userId;

const entries = new Map();

/** What the cache holds for this path, if anything. */
export const held = (path) => entries.get(path)?.data;

/** swr's cache provider. Writing an entry moves it to the end, among the latest used, which are saved first. */
export const cache = {
    keys: () => entries.keys(),
    get: (path) => entries.get(path),
    delete: (path) => entries.delete(path),
    set(path, state) {
        if (state.data !== held(path)) saveSoon();
        entries.delete(path);
        entries.set(path, state);
    },
};

/** swr gives out the `mutate` of a provider only while that is mounted. At other times no screen needs telling. */
let mutate;

export function attachMutate(scoped) {
    mutate = scoped;
    return () => void (mutate = undefined);
}

const store = {
    paths: () => [...entries.keys()],
    get: held,
    reread: async (path) => mutate?.(path),
    set(path, data) {
        const before = held(path);
        if (mutate) mutate(path, data, { revalidate: false });
        else cache.set(path, { data });
        if (path === "/home" && before && data) forgetWhatLeftHome(liveCache, before, data);
    },
};

export const liveCache = createLiveCache(store);

export const { remember } = liveCache;

/** Marks stale what is under these paths, or everything, and resolves once what is on screen has been read. */
export const refresh = (...prefixes) =>
    liveCache.refresh((path) => prefixes.length === 0 || prefixes.some((prefix) => path.startsWith(prefix)));

/** Shows the event that a write replied with, wherever it is listed, and returns it. */
export const keepEvent = (event) => answers.keepEvent(liveCache, event);

export const keepMessage = (message) => chat.keepMessage(liveCache, message, currentUser());

export const keepDeletion = (message) => chat.keepDeletion(liveCache, message);

// The saved copy is a convenience: with a full or damaged disk, the app reads from the server as before.
const carryOn = () => {};

let saveTimer;

function saveSoon() {
    saveTimer ??= setTimeout(() => {
        saveTimer = undefined;
        const pairs = Array.from(entries, ([path, { data }]) => [path, data]);
        if (currentUser()) saveEntries(currentUser(), pairs).catch(carryOn);
    }, SAVE_MILLISECONDS);
}

/** Fills in from the saved copy whatever the server has not answered yet. */
export async function restoreCache(userId) {
    const saved = await loadEntries(userId).catch(() => []);
    if (userId !== currentUser()) return;
    for (const [path, data] of saved) {
        const { error } = entries.get(path) ?? {};
        if (!held(path) && (!error || error.code === "unreachable")) store.set(path, data);
    }
}

if (currentUser()) restoreCache(currentUser());

onSessionEnd(() => {
    liveCache.clear();
    eraseEntries().catch(carryOn);
});
