import { setImmediate as nextTurn, setTimeout as pause } from "node:timers/promises";

/**
 * Gives `add(key, value)`, which has `task(values, key)` run on all that was added since its last run. The
 * first run is at once. After each, the key rests for `restAfter(milliseconds that the run took)`.
 * Whoever begins a batch gets the promise of its run.
 */
export function batchByKey(task, { restAfter, closing }) {
    const gathering = new Map();
    const rested = new Map();

    async function run(key, previous) {
        await previous;
        await nextTurn();
        const values = gathering.get(key);
        gathering.delete(key);

        const start = performance.now();
        const running = (async () => task(values, key))();
        const rest = () => closing.aborted || pause(restAfter(performance.now() - start));
        const resting = running.then(rest, rest).then(() => rested.delete(key));
        rested.set(key, resting);
        return running;
    }

    return (key, value) => {
        if (gathering.has(key)) return void gathering.get(key).push(value);
        gathering.set(key, [value]);
        return run(key, rested.get(key));
    };
}
