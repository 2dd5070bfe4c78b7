import { Cron } from "croner";

/** Adds `app.jobs`. */
export function attachJobs(app) {
    const { background, closing } = app;

    /**
     * Runs `task(signal)` at start-up and then on the cron pattern, never two at once. Closing aborts the
     * signal and waits for the run. Returns a function that asks for a run now, and resolves after it.
     */
    function schedule(pattern, task) {
        let latest = Promise.resolve();
        let isWaiting = false;

        function wake() {
            if (isWaiting) return latest;
            isWaiting = true;
            const previous = latest;
            latest = background.run(async () => {
                await previous;
                isWaiting = false;
                if (!closing.aborted) await task(closing);
            });
            return latest;
        }

        app.addHook("onReady", async () => {
            const cron = new Cron(pattern, { utcOffset: 0, unref: true }, wake);
            closing.addEventListener("abort", () => cron.stop());
            wake();
        });
        return wake;
    }

    app.decorate("jobs", { schedule });
}
