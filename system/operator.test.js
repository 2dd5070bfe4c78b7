import assert from "node:assert/strict";
import { once } from "node:events";
import { existsSync } from "node:fs";
import { test } from "node:test";
import { say } from "../server/testing/chat.js";
import { openMailbox } from "../server/testing/mailbox.js";
import { answer, createEvent } from "../server/testing/scenes.js";
import { isRefused, printedCode, succeeds } from "./support/commands.js";
import { NEW_SITE, PASSWORD, startTurnout } from "./support/turnout.js";

for (const [kind, newSite] of Object.entries(NEW_SITE)) {
    test(`while a server runs on ${kind}, the operator`, async (t) => {
        const site = await newSite(t);
        const server = await startTurnout(t, site);
        const host = await server.person("Host");

        await t.test(
            "suspends an account, which ends its sessions, sockets and answer links, and undoes that",
            async () => {
                const spammer = await server.person();
                const { email } = spammer;
                await spammer.post("/auth/code/verify", { email, code: await printedCode(email, site) });
                const signIn = () => server.stranger.post("/auth/sign-in", { email, password: PASSWORD });
                const session = server.clientWith((await signIn()).token);

                const event = await createEvent(host, { visibility: "open" });
                await answer(session, event);
                await host.patch(`/events/${event.id}`, { location: "Pitch 3" });
                const { text } = await openMailbox(site.DATA_DIR).next(email, /^Changed/);
                const answerByLink = () =>
                    server.stranger.post(`/answers/${/\/answer\/([^?\s]+)/.exec(text)[1]}`, {
                        status: "maybe",
                    });
                await answerByLink();
                const [theirs, anothers] = await Promise.all([session.connect(), host.connect()]);
                const cutOff = once(theirs, "disconnect");

                assert.match(await succeeds(["suspend", ` ${email.toUpperCase()}`], site), /is suspended/);
                assert.equal((await cutOff)[0], "io server disconnect");
                await assert.rejects(session.get("/me"), { code: "unauthorized" });
                await assert.rejects(signIn(), /suspended/);
                await assert.rejects(answerByLink(), { code: "not_found" });
                assert.ok(anothers.connected);

                await succeeds(["unsuspend", email], site);
                assert.equal((await signIn()).user.id, spammer.id);
                await assert.rejects(session.get("/me"), { code: "unauthorized" });
            },
        );

        await t.test("prints a code that signs in once, and none for a suspended account", async () => {
            const { id, email } = await server.person();
            const signIn = { email, code: await printedCode(email, site), password: "a new password" };
            assert.equal((await server.stranger.post("/auth/code/verify", signIn)).user.id, id);
            await assert.rejects(server.stranger.post("/auth/code/verify", signIn), {
                code: "wrong_credentials",
            });

            await succeeds(["suspend", email], site);
            await isRefused(["code", email], site, /^Turnout could not make a code: .* is suspended/);
        });

        await t.test("reads what was reported, as plain text, with the address to suspend", async () => {
            assert.equal(await succeeds(["reports"], site), "Nobody has reported anything.");
            const spammer = await server.person();
            const event = await createEvent(host, { visibility: "open" });
            await answer(spammer, event);
            const message = await say(
                await spammer.connect(),
                event,
                "Cheap watches\n  Written by:  a@example.org",
            );
            await host.post("/reports", { target_type: "message", target_id: message.id, reason: "Spam" });

            assert.deepEqual((await succeeds(["reports"], site)).split("\n").slice(1), [
                "  In:          Friday football",
                `  Written by:  ${spammer.email}`,
                "  Text:        Cheap watches   Written by:  a@example.org",
                `  Reported by: ${host.email}`,
                "  Reason:      Spam",
            ]);
        });

        await t.test("is told of an address that has no account", async () => {
            for (const command of ["suspend", "unsuspend", "code"]) {
                await isRefused(
                    [command, "nobody@example.org"],
                    site,
                    /No account has the address nobody@example.org/,
                );
            }
        });
    });
}

test("a command that is run in the wrong folder says so, and makes no data there", async (t) => {
    const site = await NEW_SITE.SQLite(t);
    for (const command of [
        "suspend a@example.org",
        "unsuspend a@example.org",
        "code a@example.org",
        "reports",
        "new-secret",
    ]) {
        await isRefused(command.split(" "), site, /There is no data in/);
    }
    assert.equal(existsSync(site.DATA_DIR), false);
});
