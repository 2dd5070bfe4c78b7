import assert from "node:assert/strict";
import { EventEmitter, once } from "node:events";
import { test } from "node:test";
import { setImmediate } from "node:timers/promises";
import Fastify from "fastify";
import { drainOnClose } from "../../platform/http/drain.js";
import { eventually } from "../../testing/mailbox.js";
import { createBackground } from "../../platform/jobs/background.js";
import { attachJobs } from "../../platform/jobs/schedule.js";

const NEW_YEAR = "0 0 1 1 *";

async function start(t, pattern, task) {
    const app = Fastify();
    app.decorate("background", createBackground(app.log));
    app.addHook("onClose", () => app.background.idle());
    drainOnClose(app);
    attachJobs(app);
    const wake = app.jobs.schedule(pattern, task);
    t.after(() => app.close());
    await app.ready();
    return { app, wake };
}

test("a job runs at start-up, and calls during a run become one more run after it", async (t) => {
    const steps = [];
    const gate = new EventEmitter();
    const opened = once(gate, "open");
    const { wake } = await start(t, NEW_YEAR, async () => {
        steps.push("start");
        await opened;
        steps.push("end");
    });
    await setImmediate();
    const runs = [wake(), wake(), wake()];
    gate.emit("open");
    await Promise.all(runs);
    assert.deepEqual(steps, ["start", "end", "start", "end"]);
});

test("a job that fails runs again on its pattern", async (t) => {
    const task = t.mock.fn(() => Promise.reject(new Error("No")));
    await start(t, "* * * * * *", task);
    await eventually(() => task.mock.callCount() >= 2, "a second run");
    assert.ok(task.mock.calls[1].arguments[0] instanceof AbortSignal);
});

test("closing tells a running job to stop, and waits for it", async (t) => {
    let hasFinished = false;
    const { app } = await start(t, NEW_YEAR, async (signal) => {
        await once(signal, "abort");
        await setImmediate();
        hasFinished = true;
    });
    await setImmediate();
    await app.close();
    assert.ok(hasFinished);
});
