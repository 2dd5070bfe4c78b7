/*
 * This folder keeps the app's cache current. It uses nothing of React or the device, so the benchmark and the
 * server's tests run the very same rules.
 */

/** After a read that news asked for, a path rests this long for each piece of news that the read covered. */
const REST_MILLISECONDS = 1000;
const LONGEST_REST_MILLISECONDS = 5000;

export const isAccessLost = (error) => ["not_found", "forbidden", "invite_expired"].includes(error?.code);

const sleep = (milliseconds) => new Promise((resolve) => setTimeout(resolve, milliseconds));

/**
 * Decides what goes into a store of API replies, and when a path is read again. The store has `paths()`,
 * `get(path)`, `set(path, data)` and `reread(path)`, which calls `read` below and never rejects.
 */
export function createLiveCache(store, wait = sleep) {
    const states = new Map();
    const requestsUnderWay = new Map();
    const changesMissedBy = new WeakMap();
    let ticks = 0;
    let isInBackground = false;

    function stateOf(path) {
        if (!states.has(path)) states.set(path, { shownBy: 0, staleMarks: 1, spread: 0, asOf: 0, readAt: 0 });
        return states.get(path);
    }

    const isShown = (path) => stateOf(path).shownBy > 0;
    const isDue = (path) => isShown(path) && stateOf(path).staleMarks > 0 && !isInBackground;

    async function markStale(path, spread = 0) {
        const state = stateOf(path);
        state.staleMarks++;
        state.spread = Math.max(state.spread, spread);
        if (state.isCatchingUp) return;

        state.isCatchingUp = true;
        while (isDue(path)) {
            await wait(Math.random() * state.spread);
            if (!isDue(path)) break;
            const rest = Math.min(state.staleMarks * REST_MILLISECONDS, LONGEST_REST_MILLISECONDS);
            await store.reread(path);
            await wait(rest);
        }
        state.isCatchingUp = false;
    }

    /** `change(data, path)` gives the path's new data. It also runs on the replies that are on their way. */
    function applyEverywhere(change) {
        for (const missed of requestsUnderWay.values()) missed.push(change);
        for (const path of store.paths()) {
            const before = store.get(path);
            const after = change(before, path);
            if (after !== before) store.set(path, after);
        }
    }

    /** Makes a request whose reply may be put in. What changes meanwhile is then applied to it as well. */
    async function track(request) {
        const missed = [];
        const asking = request();
        requestsUnderWay.set(asking, missed);
        try {
            const reply = await asking;
            if (reply && typeof reply === "object") changesMissedBy.set(reply, missed);
            return reply;
        } finally {
            requestsUnderWay.delete(asking);
        }
    }

    const broughtUpToDate = (path, reply) =>
        (changesMissedBy.get(reply) ?? []).reduce((data, change) => change(data, path), reply);

    /** Also drops the replies that are on their way. */
    function drop(test) {
        for (const path of store.paths().filter(test)) {
            Object.assign(stateOf(path), { asOf: ++ticks, staleMarks: 1 });
            store.set(path, undefined);
        }
    }

    return {
        track,
        held: store.get,
        paths: store.paths,

        /** Whether news is arriving. */
        isConnected: false,

        /** Resolves once the requests now under way have ended, and their callers have had their turn. */
        repliesTaken: () => Promise.allSettled([...requestsUnderWay.keys()]).then(() => wait(0)),

        /** Reads a path with `request()`, and puts the reply in unless something newer has come first. */
        async read(path, request) {
            const readAt = ++ticks;
            const state = Object.assign(stateOf(path), { readAt, staleMarks: 0, spread: 0 });
            function take(reply) {
                if (readAt < state.asOf) return;
                state.asOf = readAt;
                store.set(path, broughtUpToDate(path, reply));
            }
            try {
                take(await track(request));
            } catch (error) {
                // What someone may no longer see does not stay in the cache.
                if (isAccessLost(error)) take(undefined);
                if (readAt >= state.asOf) throw error;
            }
            return store.get(path);
        },

        /** Puts in what the server has just said. `next` is the value, or a function of the one held. */
        remember(path, next) {
            const state = stateOf(path);
            const isPartial = typeof next === "function";
            const overtakesRead = state.readAt > state.asOf;
            state.asOf = ++ticks;
            store.set(path, isPartial ? next(store.get(path)) : broughtUpToDate(path, next));
            if (overtakesRead) markStale(path);
        },

        /** Runs `edit(data, path)` on all that is held. Running it twice must do no more than once. */
        patch: (edit) => applyEverywhere((data, path) => data && edit(data, path)),

        /** Marks stale what passes `test(path, data)`. If on screen, it is read within `spread` milliseconds. */
        expire: (test, spread) =>
            applyEverywhere((data, path) => {
                if (test(path, data)) markStale(path, spread);
                return data;
            }),

        /** For someone who is waiting: as `expire`, but reads at once, and resolves when that is done. */
        refresh(test) {
            const paths = store.paths().filter(test);
            for (const path of paths) stateOf(path).staleMarks++;
            return Promise.all(paths.filter(isShown).map(store.reread));
        },

        /** Drops what passes `test(path, data)` and is not on screen. */
        dropHidden: (test) => drop((path) => !isShown(path) && test(path, store.get(path))),

        clear: () => drop(() => true),

        /** The path is on screen until the returned function is called. */
        show(path) {
            const state = stateOf(path);
            if (++state.shownBy === 1 && state.staleMarks > 0) store.reread(path);
            return () => void state.shownBy--;
        },

        /** A screen that used the path has closed. Not all that can change has news, so the next one reads it. */
        close(path) {
            if (!isShown(path)) stateOf(path).staleMarks++;
        },

        setInBackground(value) {
            isInBackground = value;
        },
    };
}
