import assert from "node:assert/strict";
import { test } from "node:test";
import { DAY } from "../../../contract/time.js";
import { accountSteps } from "../../testing/accounts.js";
import { createGroup, shareLink, stopClock } from "../../testing/scenes.js";
import { serverForThisFile } from "../../testing/suite.js";

const server = await serverForThisFile({ SIGNUP: "invite" });
const { signUp, signUpConfirmed, signIn, codeFor, verify, newAddress, mailbox } = accountSteps(server);
const FORBIDDEN = { status: 403, code: "forbidden" };

const first = await signUpConfirmed();
const group = await createGroup(first);

const WAYS = {
    password: signUp,
    code: async ({ email = newAddress(), ...details }) =>
        verify({ email, code: await codeFor(email), display_name: "Ann", ...details }),
};

for (const [way, join] of Object.entries(WAYS)) {
    test(`signing up by ${way} takes a live share link`, async (t) => {
        stopClock(t);
        const [live, revoked] = [await shareLink(first, group), await shareLink(first, group)];
        await first.delete(`/invites/${revoked.code}`);
        for (const invite_code of [undefined, "", "nosuchinvite", revoked.code])
            await assert.rejects(join({ invite_code }), FORBIDDEN);
        assert.equal((await join({ invite_code: live.code })).display_name, "Ann");

        t.mock.timers.tick(14 * DAY);
        await assert.rejects(join({ invite_code: live.code }), FORBIDDEN);
    });

    test(`an emailed invite lets only its own address sign up by ${way}`, async () => {
        const email = newAddress();
        await first.post("/invites", { target_type: "group", target_id: group.id, emails: [email] });
        const invite_code = /\/invite\/(\w+)/.exec((await mailbox.next(email)).text)[1];
        await assert.rejects(join({ invite_code }), FORBIDDEN);
        assert.equal((await join({ email, invite_code })).email, email);
    });
}

test("those who have an account sign in as before, and a stranger does not learn who they are", async () => {
    assert.equal((await signIn(first.email)).id, first.id);
    assert.equal((await WAYS.code({ email: first.email })).id, first.id);
    await assert.rejects(signUp({ email: first.email }), FORBIDDEN);
});
