import { test } from "node:test";
import { pathToFileURL } from "node:url";
import { installAndTry, reportVersions, ROOT } from "../support/install.js";

// npm installs the app's build tools in a clone of its own and builds there, which takes minutes.
test("installed from a git URL, Turnout serves the app and runs a waitlist", async (t) => {
    const { npm } = await reportVersions(t);
    const flags = parseInt(npm) >= 12 ? ["--allow-git=root"] : [];
    await installAndTry(t, ...flags, `git+${pathToFileURL(ROOT)}`);
});
