#!/usr/bin/env node
import { readFileSync } from "node:fs";
import { parseArgs } from "node:util";
import { parseSettings } from "./platform/settings.js";

const USAGE = `Usage:
  turnout                           Run the server
  turnout backup FILE               Write everything to FILE, also while the server runs
  turnout restore FILE [--replace]  Load a backup; --replace allows it over existing data
  turnout secret FILE               Print a backup's secret, for the SECRET setting
  turnout --help | --version

Settings come from the environment: PORT, HOST, PUBLIC_URL, DATA_DIR, DATABASE_URL, SECRET,
SMTP_URL, MAIL_FROM, TRUST_PROXY, IOS_APP_ID, ANDROID_PACKAGE and ANDROID_CERT_SHA256.`;

const OPTIONS = {
    replace: { type: "boolean" },
    help: { type: "boolean", short: "h" },
    version: { type: "boolean", short: "v" },
};

// Each command loads its own code, so that the server starts without the rest.
const FILE_COMMANDS = {
    async backup(file) {
        const { backUp } = await import("./platform/backup/backUp.js");
        await backUp(parseSettings(process.env), file);
        console.log(`Backed up to ${file}. It holds private data and the secret, so keep it safe.`);
    },
    async restore(file, { replace }) {
        const { restore } = await import("./platform/backup/restore.js");
        const keptAs = await restore(parseSettings(process.env), file, { replace });
        console.log(`Restored from ${file}.${keptAs ? ` The data that it replaced is in ${keptAs}.` : ""}`);
    },
    async secret(file) {
        const { readBackupInfo } = await import("./platform/backup/file.js");
        console.log(readBackupInfo(file).secret);
    },
};

let aim = "start";
try {
    const { values: options, positionals } = parseArgs({ options: OPTIONS, allowPositionals: true });
    const [command, file] = positionals;
    if (options.help) {
        console.log(USAGE);
    } else if (options.version) {
        console.log(JSON.parse(readFileSync(new URL("../package.json", import.meta.url))).version);
    } else if (positionals.length === 0) {
        const { serve } = await import("./serve.js");
        await serve(parseSettings(process.env));
    } else if (positionals.length === 2 && Object.hasOwn(FILE_COMMANDS, command)) {
        aim = { backup: "back up", restore: "restore", secret: "read the secret" }[command];
        await FILE_COMMANDS[command](file, options);
    } else {
        console.error(USAGE);
        process.exit(2);
    }
} catch (error) {
    // Trying each of a host's addresses in turn fails with an empty message.
    console.error(`Turnout could not ${aim}: ${error.message || error.code}`);
    process.exit(1);
}
