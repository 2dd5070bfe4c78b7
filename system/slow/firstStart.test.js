import assert from "node:assert/strict";
import { test } from "node:test";
import { assertDoesTheCoreJob, reportVersions, ROOT, run } from "../support/install.js";
import { startTurnout, tempFolder } from "../support/turnout.js";

test("in a fresh clone, npm start alone says its steps, serves the app and runs a waitlist", async (t) => {
    await reportVersions(t);
    const cwd = tempFolder(t);
    await run(cwd, "git", ["clone", ROOT, "."]);

    // npm needs the user's own environment, for its cache and its settings.
    const environment = { ...process.env, DATABASE_URL: "", DATA_DIR: "", PORT: undefined };
    const server = await startTurnout(t, environment, { command: ["npm", "start"], cwd });
    assert.match(server.output(), /Installing the packages, about.*Building the web app, about/s);
    await assertDoesTheCoreJob(server);
    assert.equal((await run(cwd, "git", ["status", "--porcelain"])).stdout, "");
});
