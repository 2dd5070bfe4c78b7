import { spawn } from "node:child_process";
import { join } from "node:path";
import { lanNetwork } from "lan-network";
import { ROOT } from "./fingerprint.js";
import { phoneAddress } from "./phoneAddress.js";

// Runs the server and Expo's dev server where a phone on the same network can reach both.
const url = phoneAddress(process.env, await lanNetwork());
if (!url) {
    console.error("This computer is on no network that a phone could share.");
    process.exit(1);
}

const server = spawn(process.execPath, ["server/cli.js"], {
    cwd: ROOT,
    env: { HOST: "0.0.0.0", ...process.env, PUBLIC_URL: url },
    stdio: ["ignore", "inherit", "inherit"],
});
const expo = spawn(process.execPath, [join(ROOT, "node_modules/expo/bin/cli"), "start", "--lan"], {
    cwd: join(ROOT, "mobile"),
    env: { EXPO_NO_TELEMETRY: "1", ...process.env, TURNOUT_URL: url },
    stdio: "inherit",
});
server.on("exit", () => expo.kill());
expo.on("exit", () => server.kill());
process.on("SIGTERM", () => server.kill());
