import { spawn } from "node:child_process";
import { randomInt, randomUUID } from "node:crypto";
import { once } from "node:events";
import { mkdtempSync, rmSync } from "node:fs";
import { createServer } from "node:net";
import { tmpdir } from "node:os";
import { join } from "node:path";
import { fileURLToPath } from "node:url";
import pg from "pg";
import { createClient } from "../../server/testing/client.js";
import { createTestDatabase } from "../../server/testing/database.js";

export const TURNOUT = [process.execPath, fileURLToPath(new URL("../../server/cli.js", import.meta.url))];
export const PASSWORD = "correct horse battery";
export const SECRET = "a secret for the tests alone";

const undoings = new WeakMap();

/** Like `t.after`, but in reverse order, so that a server stops before its data is removed. */
export function afterwards(t, undo) {
    if (!undoings.has(t)) {
        undoings.set(t, []);
        t.after(async () => {
            for (const each of undoings.get(t).reverse()) await each();
        });
    }
    undoings.get(t).push(undo);
}

export function tempFolder(t) {
    const folder = mkdtempSync(join(tmpdir(), "turnout-"));
    afterwards(t, () => rmSync(folder, { recursive: true, force: true, maxRetries: 5 }));
    return folder;
}

// From 32,768 up, the system could give the port to another suite's socket while our server starts or restarts.
let nextPort = randomInt(11_000, 30_000);

export async function freePort() {
    const port = nextPort++;
    const probe = createServer().listen(port, "127.0.0.1");
    try {
        await once(probe, "listening");
    } catch (error) {
        if (error.code === "EADDRINUSE") return freePort();
        throw error;
    }
    await once(probe.close(), "close");
    return port;
}

/** The settings of a new, empty site on each kind of database. */
export const NEW_SITE = {
    SQLite: async (t) => ({ DATA_DIR: join(tempFolder(t), "data") }),
    async PostgreSQL(t) {
        if (!process.env.DATABASE_URL) throw new Error("These tests need DATABASE_URL, of any PostgreSQL.");
        const { url, drop } = await createTestDatabase();
        afterwards(t, drop);
        return { DATA_DIR: join(tempFolder(t), "data"), DATABASE_URL: url, SECRET };
    },
};

/** The site's settings, for a process whose clock starts at `time`. */
export const startingAt = (time, site) => ({
    ...site,
    NODE_OPTIONS: `--import=${new URL(`./otherClock.js?at=${time}`, import.meta.url)}`,
});

export async function queryPostgres({ DATABASE_URL }, statement) {
    const client = new pg.Client(DATABASE_URL);
    await client.connect();
    return (await client.query(statement).finally(() => client.end())).rows;
}

/** The child sees only the settings given. `ended` resolves to its exit code and all that it printed. */
function launch([program, ...args], settings, cwd = tmpdir()) {
    // npm passes on no SIGKILL, so it gets a process group of its own, which is signalled as a whole.
    const detached = program === "npm";
    const child = spawn(program, args, { cwd, detached, env: { PATH: process.env.PATH, ...settings } });
    const kill = (signal) =>
        detached && child.exitCode === null ? process.kill(-child.pid, signal) : child.kill(signal);
    let output = "";
    for (const stream of [child.stdout, child.stderr]) stream.on("data", (text) => (output += text));
    const ended = once(child, "close").then(([code]) => ({ code, output }));
    return { child, kill, ended, output: () => output };
}

export const runTurnout = (args, settings, { command = TURNOUT } = {}) =>
    launch([...command, ...args], settings).ended;

/** Gives the test client what `app.inject` would, over real HTTP. */
const overHttp = (base) => ({
    async inject({ method, url, payload, headers }) {
        const isJson = payload !== undefined && !Buffer.isBuffer(payload);
        const response = await fetch(base + url, {
            method,
            headers: { ...(isJson && { "content-type": "application/json" }), ...headers },
            body: isJson ? JSON.stringify(payload) : payload,
        });
        const rawPayload = Buffer.from(await response.arrayBuffer());
        return { statusCode: response.status, rawPayload, json: () => JSON.parse(rawPayload) };
    },
});

/** Starts the command as a host would, and resolves once it says that it is running. */
export async function startTurnout(t, settings, { command = TURNOUT, cwd } = {}) {
    const PORT = settings.PORT ?? (await freePort());
    const { child, kill, ended, output } = launch(command, { ...settings, PORT }, cwd);
    const sockets = [];
    function stop(signal = "SIGTERM") {
        kill(signal);
        return ended;
    }
    afterwards(t, () => {
        for (const socket of sockets) socket.close();
        return stop("SIGKILL");
    });

    const running = new Promise((resolve) => {
        child.stdout.on("data", (text) => /^(Turnout is running|Listening)/m.test(text) && resolve());
    });
    const failure = await Promise.race([running, ended]);
    // Another process can take a free port in the moment before the server does.
    if (!settings.PORT && failure?.output.includes(`Port ${PORT} is in use`))
        return startTurnout(t, settings, { command, cwd });
    if (failure) throw new Error(failure.output);

    const url = `http://127.0.0.1:${PORT}`;
    const clientWith = (token) => createClient({ app: overHttp(url), url, token, sockets });
    const stranger = clientWith(undefined);

    async function person(name = "Someone", { email = `${randomUUID()}@example.org` } = {}) {
        const signUp = { email, password: PASSWORD, display_name: name };
        const { token, user } = await stranger.post("/auth/sign-up", signUp);
        return { id: user.id, name, email, ...clientWith(token) };
    }

    return {
        url,
        port: PORT,
        pid: child.pid,
        output,
        stop,
        stranger,
        clientWith,
        person,
        people: (count) => Promise.all(Array.from({ length: count }, () => person())),
        /** The same person, talking to this server. */
        as: (someone) => ({ ...someone, ...clientWith(someone.token) }),
    };
}
