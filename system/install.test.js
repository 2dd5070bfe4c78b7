import { readdirSync } from "node:fs";
import { join } from "node:path";
import { test } from "node:test";
import { installAndTry, reportVersions, ROOT, run } from "./support/install.js";
import { tempFolder } from "./support/turnout.js";

test("installed from the packed file, Turnout serves the app and runs a waitlist", async (t) => {
    await reportVersions(t);
    const folder = tempFolder(t);
    await run(ROOT, "npm", ["pack", "--pack-destination", folder]);
    await installAndTry(t, join(folder, readdirSync(folder)[0]));
});
