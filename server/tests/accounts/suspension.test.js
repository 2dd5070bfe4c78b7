import assert from "node:assert/strict";
import { randomUUID } from "node:crypto";
import { once } from "node:events";
import { test } from "node:test";
import { accountSteps } from "../../testing/accounts.js";
import { readThread, say } from "../../testing/chat.js";
import { ROUTE_TABLE } from "../../testing/routeTable.js";
import { createGroup } from "../../testing/scenes.js";
import { serverForThisFile } from "../../testing/suite.js";
import { makeSignInCode, restoreAccount, suspendAccount } from "../../workflows/accounts/operator.js";

const server = await serverForThisFile();
const { store, settings } = server.app;
const { signUpConfirmed, signIn, codeFor, verify, mailbox } = accountSteps(server);
const SUSPENDED = { code: "forbidden", message: /suspended/ };

const suspend = (email) => store.write((tx) => suspendAccount(tx, email));
const operatorsCode = (email) => store.write((tx) => makeSignInCode(tx, settings.secret, email));

test("a suspended account's sockets close, and its token works on no route", async () => {
    const ann = await server.person();
    const closed = once(await ann.connect(), "disconnect");
    await suspend(ann.email.toUpperCase());
    await closed;
    await assert.rejects(ann.connect());

    const needingSession = ROUTE_TABLE.filter(
        ({ route, needs }) => needs !== "signedOut" && !route.startsWith("SOCKET"),
    );
    for (const { route } of needingSession) {
        const [method, path] = route.replace(/:\w+/g, randomUUID()).split(" ");
        const [hers, strangers] = [await ann.send(method, path), await server.stranger.send(method, path)];
        assert.deepEqual([route, hers.statusCode >= 400, hers.body], [route, true, strangers.body]);
    }
    assert.ok(needingSession.length > 80);
});

test("a socket that has not been closed yet can do nothing, as when a command suspends the account", async () => {
    const ann = await server.person();
    const [group, anns] = [await createGroup(ann), await ann.connect()];
    await say(anns, group);
    await store.write((tx) => suspendAccount({ ...tx, announce() {} }, ann.email));
    for (const emit of [say, readThread]) await assert.rejects(emit(anns, group), /Sign in|disconnected/);
});

test("no way of signing in works until the account is restored, with all that it had", async () => {
    const ann = await signUpConfirmed();
    const { email } = ann;
    const group = await createGroup(ann);
    const code = await codeFor(email);
    await suspend(email);

    await assert.rejects(signIn(email, "a wrong guess"), { code: "wrong_credentials" });
    await assert.rejects(signIn(email), SUSPENDED);
    await assert.rejects(verify({ email, code }), SUSPENDED);
    await assert.rejects(verify({ email, code, password: "another password" }), SUSPENDED);
    await assert.rejects(operatorsCode(email), SUSPENDED);

    await store.write((tx) => restoreAccount(tx, email));
    assert.equal((await (await signIn(email)).get("/home")).groups[0].id, group.id);
    await assert.rejects(ann.get("/me"), { code: "unauthorized" });
});

test("the operator's code signs someone in with no mail, and needs an account", async () => {
    const { id, email } = await server.person();
    assert.equal((await verify({ email, code: await operatorsCode(email) })).id, id);
    assert.deepEqual(await mailbox.all(email), []);
    for (const command of [suspend, operatorsCode]) {
        await assert.rejects(command("nobody@example.org"), {
            message: "No account has the address nobody@example.org.",
        });
    }
});
