#!/usr/bin/env node
import { readFileSync } from "node:fs";
import { parseArgs } from "node:util";
import { parseSettings } from "./platform/settings.js";

const USAGE = `Usage:
  turnout                           Run the server
  turnout doctor [EMAIL]            Check the data, disk, address and mail; send a test mail to EMAIL
  turnout backup FILE               Write everything to FILE
  turnout restore FILE [--replace]  Load a backup; --replace allows it over existing data
  turnout reports                   List what people have reported
  turnout suspend EMAIL             Sign an account out and keep it out
  turnout unsuspend EMAIL           Let it back in
  turnout code EMAIL                Print a sign-in code for someone whom mail does not reach
  turnout secret FILE               Print a backup's secret, for the SECRET setting
  turnout new-secret                Go on without a lost secret
  turnout --help | --version

All but restore and new-secret work while the server runs. Run them with the server's settings.

Settings come from the environment: PORT, HOST, PUBLIC_URL, DATA_DIR, DATABASE_URL, SECRET,
SMTP_URL, MAIL_FROM, SIGNUP, CONTACT_URL, PRIVACY_URL, BACKUPS_KEPT, TRUST_PROXY, IOS_APP_ID,
ANDROID_PACKAGE and ANDROID_CERT_SHA256.`;

const OPTIONS = {
    replace: { type: "boolean" },
    help: { type: "boolean", short: "h" },
    version: { type: "boolean", short: "v" },
};

/** A command's code is loaded only when it runs, so that the server starts without the rest. */
const withSettings =
    (file, name) =>
    async (...args) =>
        (await import(file))[name](parseSettings(process.env), ...args);

const SERVE = { aim: "start", run: withSettings("./serve.js", "serve") };

/** `aim` follows "Turnout could not". `takes` lists the numbers of arguments that are allowed. */
const COMMANDS = new Map(
    Object.entries({
        doctor: { aim: "run its checks", takes: [0, 1], run: withSettings("./commands/doctor.js", "doctor") },
        backup: { aim: "back up", takes: [1], run: withSettings("./commands/backups.js", "backup") },
        restore: { aim: "restore", takes: [1], run: withSettings("./commands/backups.js", "restore") },
        reports: { aim: "list the reports", run: withSettings("./commands/reports.js", "printReports") },
        suspend: { aim: "suspend", takes: [1], run: withSettings("./commands/accounts.js", "suspend") },
        unsuspend: { aim: "unsuspend", takes: [1], run: withSettings("./commands/accounts.js", "unsuspend") },
        code: {
            aim: "make a code",
            takes: [1],
            run: withSettings("./commands/accounts.js", "printSignInCode"),
        },
        secret: {
            aim: "read the secret",
            takes: [1],
            // It is how a missing setting is found, so it must work without any.
            run: async (file) => (await import("./commands/backups.js")).printSecret(file),
        },
        "new-secret": {
            aim: "change the secret",
            run: withSettings("./commands/newSecret.js", "adoptNewSecret"),
        },
    }),
);

function exitWithUsage() {
    console.error(USAGE);
    process.exit(2);
}

function readArguments() {
    try {
        return parseArgs({ options: OPTIONS, allowPositionals: true });
    } catch {
        return exitWithUsage();
    }
}

async function runCommand([name, ...args], options) {
    const { aim, run, takes = [0] } = (name === undefined ? SERVE : COMMANDS.get(name)) ?? exitWithUsage();
    if (!takes.includes(args.length)) exitWithUsage();
    try {
        await run(args[0], options);
    } catch (error) {
        // Trying each of a host's addresses in turn fails with an empty message.
        console.error(`Turnout could not ${aim}: ${error.message || error.code}`);
        process.exit(1);
    }
}

const { values: options, positionals } = readArguments();
if (options.help) console.log(USAGE);
else if (options.version)
    console.log(JSON.parse(readFileSync(new URL("../package.json", import.meta.url))).version);
else await runCommand(positionals, options);
