import { execSync } from "node:child_process";
import { existsSync, readFileSync, renameSync, rmSync, writeFileSync } from "node:fs";
import { join } from "node:path";
import { fingerprint, ROOT } from "./fingerprint.js";
import { finishExport } from "./web/finish.js";

// Builds the web app into web/ unless it is already built from these sources.
const output = join(ROOT, "web");
const stamp = join(output, ".sources");
const wanted = fingerprint(["mobile", "contract", "scripts/web", "package-lock.json"]);

if (!existsSync(stamp) || readFileSync(stamp, "utf8") !== wanted) {
    console.error("Building the web app, about a minute…");
    execSync("npx expo export --platform web --output-dir dist", {
        cwd: join(ROOT, "mobile"),
        env: { ...process.env, EXPO_OFFLINE: "1", EXPO_NO_TELEMETRY: "1" },
        // npm pack prints its file's name on standard output, and scripts read it there.
        stdio: ["ignore", process.stderr, process.stderr],
    });
    const exported = join(ROOT, "mobile/dist");
    await finishExport(exported, wanted.slice(0, 16));
    // Last, so that a running server is without its files only for a moment.
    rmSync(output, { recursive: true, force: true });
    renameSync(exported, output);
    writeFileSync(stamp, wanted);
}
