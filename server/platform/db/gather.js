import { setImmediate } from "node:timers/promises";

const LONGEST_MILLISECONDS = 5;

/**
 * Waits briefly, for as long as each turn of the event loop adds to `waiting`. Node accepts one connection a turn,
 * so without this a crowd that is still connecting would get a commit each.
 */
export async function gather(waiting) {
    const deadline = performance.now() + LONGEST_MILLISECONDS;
    let gathered;
    do {
        gathered = waiting.length;
        await setImmediate();
    } while (waiting.length > gathered && performance.now() < deadline);
}
