/** Work that no request waits for. A failure is logged, and closing can wait for what is under way. */
export function createBackground(log) {
    const running = new Set();
    return {
        run(task) {
            const run = (async () => task())()
                .catch((err) => log.error({ err }, "Background work failed"))
                .finally(() => running.delete(run));
            running.add(run);
            return run;
        },

        async idle() {
            while (running.size > 0) await Promise.all(running);
        },
    };
}
