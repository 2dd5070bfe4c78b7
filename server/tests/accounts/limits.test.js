import assert from "node:assert/strict";
import { test } from "node:test";
import { MINUTE } from "../../../contract/time.js";
import { accountSteps, PASSWORD } from "../../testing/accounts.js";
import { stopClock } from "../../testing/scenes.js";
import { serverForThisFile } from "../../testing/suite.js";

const server = await serverForThisFile();
const { signUp, signIn, codeFor, verify, newAddress } = accountSteps(server);
const times = (count, step) => Promise.all(Array.from({ length: count }, (_, index) => step(index)));
const LIMITED = { status: 429, code: "rate_limited" };

/** The status of a request that seems to come from this network address. */
async function postFrom(remoteAddress, path, payload) {
    return (await server.app.inject({ method: "POST", url: `/api${path}`, payload, remoteAddress }))
        .statusCode;
}

const guess = (email, count) =>
    times(count, (index) =>
        postFrom(`192.0.2.${index}`, "/auth/sign-in", { email, password: "a wrong guess" }),
    );

test("an account takes ten wrong passwords in a quarter of an hour, from however many places", async (t) => {
    stopClock(t);
    const [ann, bob] = [await signUp(), await signUp()];
    for (const email of [ann.email, newAddress()]) {
        assert.deepEqual((await guess(email, 13)).sort(), [...Array(10).fill(401), 429, 429, 429]);
    }
    await assert.rejects(signIn(ann.email), { ...LIMITED, message: /Try again in 15 minutes/ });
    await assert.rejects(
        ann.put("/me/password", { current_password: PASSWORD, password: PASSWORD }),
        LIMITED,
    );
    assert.equal((await signIn(bob.email)).id, bob.id);

    t.mock.timers.tick(15 * MINUTE);
    assert.equal((await signIn(ann.email)).id, ann.id);
});

test("a right password clears the count", async () => {
    const ann = await signUp();
    await guess(ann.email, 9);
    await signIn(ann.email);
    assert.deepEqual(await guess(ann.email, 2), [401, 401]);
});

test("someone else's guessing does not keep the owner out", async () => {
    const { email, id } = await signUp();
    await guess(email, 10);
    await verify({ email, code: await codeFor(email), password: "battery staple" });
    assert.equal((await signIn(email, "battery staple")).id, id);
});

test("an address gets five codes in a quarter of an hour and twenty in a day", async (t) => {
    stopClock(t);
    const email = newAddress();
    for (let round = 0; round < 4; round++) {
        const statuses = await times(6, (index) => postFrom(`192.0.2.${index}`, "/auth/code", { email }));
        assert.deepEqual(statuses.sort(), [200, 200, 200, 200, 200, 429]);
        t.mock.timers.tick(15 * MINUTE);
    }
    await assert.rejects(server.stranger.post("/auth/code", { email }), { ...LIMITED, message: /23 hours/ });
});

test("300 people at one venue all sign up and all get a code", async () => {
    const statuses = await times(300, async () => {
        const email = newAddress();
        return [
            await postFrom("198.51.100.7", "/auth/sign-up", {
                email,
                display_name: "Guest",
                password: PASSWORD,
            }),
            await postFrom("198.51.100.7", "/auth/code", { email }),
        ];
    });
    assert.deepEqual(statuses.flat(), Array(600).fill(200));
});
