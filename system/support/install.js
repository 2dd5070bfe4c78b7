import assert from "node:assert/strict";
import { execFile } from "node:child_process";
import { existsSync, readdirSync, writeFileSync } from "node:fs";
import { join } from "node:path";
import { fileURLToPath } from "node:url";
import { promisify } from "node:util";
import { picture } from "../../server/testing/community.js";
import { answer, answerInTurn, createEvent, noticesOf, placesOf } from "../../server/testing/scenes.js";
import { startTurnout, tempFolder } from "./turnout.js";

/* These use the `node` and `npm` on the PATH, which need not be the ones that run the test. */

export const ROOT = fileURLToPath(new URL("../..", import.meta.url));

export const run = (cwd, program, args, env = process.env) =>
    promisify(execFile)(program, args, { cwd, env, maxBuffer: Infinity });

export async function reportVersions(t) {
    const [node, npm] = await Promise.all(
        ["node", "npm"].map(async (program) => (await run(ROOT, program, ["--version"])).stdout.trim()),
    );
    t.diagnostic(`Node ${node}, npm ${npm}`);
    return { node, npm };
}

/** The app is served, and an event for two waitlists a third and promotes them. It uses each native package. */
export async function assertDoesTheCoreJob(server) {
    const page = await (await fetch(server.url)).text();
    const script = await fetch(server.url + /<script[^>]* src="([^"]+)"/.exec(page)[1]);
    assert.match(script.headers.get("content-type"), /javascript/);

    const [host, ...three] = await server.people(4);
    const event = await createEvent(host, { capacity: 2, visibility: "open" });
    await answerInTurn(three, event);
    assert.deepEqual(await placesOf(three, event), ["going", "going", "waitlist 1"]);
    await answer(three[0], event, "not_going");
    assert.deepEqual(await placesOf(three, event), ["not_going", "going", "going"]);
    assert.equal((await noticesOf(three[2], "promoted")).length, 1);

    assert.ok((await host.put("/me/avatar", await picture())).url);
    const preview = await fetch(`${server.url}/previews/events/${event.id}/picture.jpg`);
    assert.equal(preview.headers.get("content-type"), "image/jpeg");
}

/** Installs Turnout in an empty folder, and uses it there with no setting but its port. */
export async function installAndTry(t, ...installArguments) {
    const cwd = tempFolder(t);
    writeFileSync(join(cwd, "package.json"), "{}");
    await run(cwd, "npm", ["install", ...installArguments]);
    const appTools = readdirSync(join(cwd, "node_modules")).filter((name) =>
        /^@?(expo|react|metro)/.test(name),
    );
    assert.deepEqual(appTools, []);
    // Without it, link previews would quietly be drawn in another font.
    assert.ok(existsSync(join(cwd, "node_modules/turnout/mobile/assets/fonts/SpaceGrotesk-Bold.ttf")));

    const turnout = join(cwd, "node_modules/.bin/turnout");
    const server = await startTurnout(t, {}, { command: [turnout], cwd });
    await assertDoesTheCoreJob(server);

    await run(cwd, turnout, ["backup", "backup.db"], { PATH: process.env.PATH });
    assert.ok(existsSync(join(cwd, "backup.db")));
    assert.deepEqual(await server.stop(), { code: 0, output: `Turnout is running at ${server.url}\n` });
}
