import assert from "node:assert/strict";
import { test } from "node:test";
import { recordBounce } from "../../subjects/mail/bounces.js";
import { accountSteps, otherThan, PASSWORD } from "../../testing/accounts.js";
import { createGroup } from "../../testing/scenes.js";
import { serverForThisFile } from "../../testing/suite.js";
import { signUpByInvite } from "../../workflows/addresses/confirmAddress.js";

const server = await serverForThisFile();
const { write } = server.app.store;
const { signUp, signUpConfirmed, signIn, codeFor, verify, newAddress } = accountSteps(server);

async function provenAddress(email = newAddress()) {
    return { email, code: await codeFor(email) };
}

async function signUpWithInvite() {
    const { token, user } = await write((tx) =>
        signUpByInvite(tx, { email: newAddress(), display_name: "Ann" }),
    );
    return { ...user, ...server.clientWith(token) };
}

test("a mistyped address is mended with the new one's code alone, which brings its invites", async () => {
    const ann = await signUp();
    const owner = await server.person("Owner", { confirmed: true });
    const { email, code } = await provenAddress();
    await owner.post("/invites", {
        target_type: "group",
        target_id: (await createGroup(owner)).id,
        emails: [email],
    });
    await assert.rejects(ann.put("/me/email", { email, code: otherThan(code) }), {
        code: "wrong_credentials",
    });

    const moved = await ann.put("/me/email", { email: ` ${email.toUpperCase()}`, code });
    assert.deepEqual(
        [moved.email, moved.email_confirmed, (await ann.get("/home")).invites.length],
        [email, true, 1],
    );
    assert.equal((await signIn(email)).id, ann.id);
    await assert.rejects(signIn(ann.email), { code: "wrong_credentials" });
    await assert.rejects(verify({ email, code }), { code: "wrong_credentials" });
});

test("a confirmed address is given up only with the password or its own code, and a slip costs no code", async () => {
    const ann = await signUpConfirmed();
    const second = await provenAddress();
    await assert.rejects(ann.put("/me/email", second), { code: "invalid" });
    await assert.rejects(ann.put("/me/email", { ...second, current_password: "a guess" }), {
        fields: { current_password: "That is not your current password." },
    });
    await ann.put("/me/email", { ...second, current_password: PASSWORD });

    const [third, current_code] = [await provenAddress(), await codeFor(second.email)];
    const refusal = await ann
        .put("/me/email", { ...third, current_code: otherThan(current_code) })
        .catch((error) => error);
    assert.deepEqual(Object.keys(refusal.fields), ["current_code"]);
    assert.equal((await ann.put("/me/email", { ...third, current_code })).email, third.email);
});

test("only someone who reads an address learns that it has an account", async () => {
    const [ann, bob] = await server.people(2);
    const { email, code } = await provenAddress(bob.email);
    await assert.rejects(ann.put("/me/email", { email, code: otherThan(code) }), {
        code: "wrong_credentials",
    });
    await assert.rejects(ann.put("/me/email", { email, code }), { code: "email_taken" });
});

test("a code still goes to an address that bounced, and using it clears the mark", async () => {
    const ann = await signUpConfirmed();
    await write((tx) => recordBounce(tx, ann.email));
    assert.equal((await ann.get("/me")).email_bounced, true);
    assert.equal((await verify(await provenAddress(ann.email), ann)).email_bounced, false);
});

test("an address that only an invite confirmed cannot be changed until its code is entered", async () => {
    const ann = await signUpWithInvite();
    assert.deepEqual([ann.email_confirmed, ann.confirmed_by_invite], [true, true]);
    await ann.put("/me/password", { password: PASSWORD });
    const change = { ...(await provenAddress()), current_password: PASSWORD };
    await assert.rejects(ann.put("/me/email", change), { code: "forbidden" });

    assert.equal((await verify(await provenAddress(ann.email), ann)).password_dropped, false);
    assert.equal((await ann.put("/me/email", change)).email, change.email);
});

test("whoever made an account from a forwarded invite is locked out by its owner's first code", async () => {
    const friend = await signUpWithInvite();
    await friend.put("/me/password", { password: PASSWORD });
    const feed = await friend.post("/me/calendar-feed");
    assert.equal((await fetch(feed.url)).status, 200);
    const owner = await verify(await provenAddress(friend.email));
    assert.equal((await fetch(feed.url)).status, 404);

    assert.deepEqual([owner.id, owner.password_dropped, owner.confirmed_by_invite], [friend.id, true, false]);
    await assert.rejects(friend.get("/me"), { code: "unauthorized" });
    await assert.rejects(signIn(friend.email), { code: "wrong_credentials" });
    await verify(await provenAddress(friend.email));
    assert.equal((await owner.get("/me")).id, friend.id);
});
