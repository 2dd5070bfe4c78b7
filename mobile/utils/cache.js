import { mutate, SWRConfig } from "swr";
import { useSession } from "../context/session";
import { collapseBurst } from "./bursts";
import { eraseEntries, loadEntries, saveEntries } from "./savedCache";

/* What the app has read from the server, keyed by API path. It belongs to one account, and outlives a restart. */

const SAVE_MILLISECONDS = 500;

export const { cache } = SWRConfig.defaultValue;

const paths = () => [...cache.keys()];
const currentUser = () => useSession.getState().userId;

/** Reads again whatever is on screen under these paths, or everything when none is given. */
export const refresh = (...prefixes) =>
    Promise.all(
        paths()
            .filter((path) => prefixes.length === 0 || prefixes.some((prefix) => path.startsWith(prefix)))
            .map((path) => mutate(path)),
    );

/**
 * Puts in what the server has just said. `next` is the value, or a function of the one held.
 * swr throws away a read that this overtakes, so that read is made again.
 */
export const remember = (path, next) =>
    mutate(path, next, { revalidate: Boolean(cache.get(path)?.isValidating) });

/** What the cache holds for this path, if anything. */
export const held = (path) => cache.get(path)?.data;

/** Shows the event that a write replied with, wherever it is listed, and returns it. */
export function keepEvent(event) {
    remember(`/events/${event.id}`, event);
    refresh("/home", "/events?", "/groups/", "/series/", "/discover/", "/reminders", `/events/${event.id}/`);
    return event;
}

/** Reads exactly this path again. A burst of calls makes one read now and one after it. */
export const catchUp = (path) => collapseBurst(path, () => mutate(path));

/** Drops everything that mentions these ids. What is on screen is read again instead, and may be refused. */
export function forget(ids) {
    for (const path of paths()) {
        const text = path + JSON.stringify(cache.get(path).data);
        if (!ids.some((id) => text.includes(id))) continue;
        mutate(path);
        if (!cache.get(path).isValidating) mutate(path, undefined, { revalidate: false });
    }
}

// The saved copy is a convenience: with a full or damaged disk, the app reads from the server as before.
const carryOn = () => {};

let saveTimer;

function saveSoon() {
    saveTimer ??= setTimeout(() => {
        saveTimer = undefined;
        const entries = paths().map((path) => [path, cache.get(path).data]);
        if (currentUser()) saveEntries(currentUser(), entries).catch(carryOn);
    }, SAVE_MILLISECONDS);
}

// swr tells nobody of writes to its Map. Writing an entry also moves it to the end, among the latest used.
cache.set = (path, state) => {
    if (state.data !== cache.get(path)?.data) saveSoon();
    cache.delete(path);
    return Map.prototype.set.call(cache, path, state);
};

/** Fills in from the saved copy whatever the server has not answered yet. */
export async function restoreCache(userId) {
    const entries = await loadEntries(userId).catch(() => []);
    if (userId !== currentUser()) return;
    for (const [path, data] of entries) {
        const held = cache.get(path);
        if (!held?.data && (!held?.error || held.error.code === "unreachable")) remember(path, data);
    }
}

if (currentUser()) restoreCache(currentUser());

useSession.subscribe((session, previous) => {
    if (!previous.userId || session.userId === previous.userId) return;
    for (const path of paths()) mutate(path, undefined, { revalidate: false });
    eraseEntries().catch(carryOn);
});
