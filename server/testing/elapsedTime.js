/** Stops the clock that times rate windows, for one test. Gives a function that lets milliseconds pass. */
export function stopElapsedTime(t) {
    let now = performance.now();
    t.mock.method(performance, "now", () => now);
    return (milliseconds) => (now += milliseconds);
}
