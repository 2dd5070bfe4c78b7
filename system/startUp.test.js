import assert from "node:assert/strict";
import { existsSync, readFileSync, rmSync, writeFileSync } from "node:fs";
import { join } from "node:path";
import { test } from "node:test";
import { createGroup } from "../server/testing/scenes.js";
import { isRefused, succeeds } from "./support/commands.js";
import { NEW_SITE, startTurnout } from "./support/turnout.js";

const OTHER_SECRET = "quite another secret";

async function voteOnce(server) {
    const voter = await server.person();
    const scope = { scope_type: "group", scope_id: (await createGroup(voter)).id };
    const poll = await voter.post("/polls", { ...scope, question: "Which day?", options: ["Fri", "Sat"] });
    await voter.put(`/polls/${poll.id}/vote`, { option_index: 0 });
    return { voter, path: `/polls/${poll.id}` };
}

async function assertCannotVoteTwice(server, { voter, path }) {
    await assert.rejects(server.as(voter).put(`${path}/vote`, { option_index: 0 }), { code: "poll_closed" });
    assert.deepEqual((await server.as(voter).get(path)).counts, [1, 0]);
}

for (const [kind, newSite] of Object.entries(NEW_SITE)) {
    test(`on ${kind}, another SECRET is refused until new-secret has closed the polls`, async (t) => {
        const site = await newSite(t);
        const changed = { ...site, SECRET: OTHER_SECRET };
        const server = await startTurnout(t, site);
        const vote = await voteOnce(server);
        await isRefused(["new-secret"], changed, /Stop it first/);
        await server.stop();

        await isRefused(
            [],
            changed,
            /^Turnout could not start: This data was made with another secret.*new-secret/,
        );
        await isRefused(["backup", join(site.DATA_DIR, "copy.db")], changed, /another secret/);
        await isRefused(["new-secret"], site, /already uses this secret/);

        assert.match(await succeeds(["new-secret"], changed), /1 poll closed/);
        await isRefused([], site, /another secret/);
        await assertCannotVoteTwice(await startTurnout(t, changed), vote);
    });
}

test("a deleted secret is not quietly replaced: it is put back, or given up on purpose", async (t) => {
    const site = await NEW_SITE.SQLite(t);
    const file = join(site.DATA_DIR, "secret");
    const first = await startTurnout(t, site);
    const vote = await voteOnce(first);
    await first.stop();
    const secret = readFileSync(file, "utf8");

    rmSync(file);
    await isRefused([], site, /^Turnout could not start: This data's secret is missing/);
    assert.equal(existsSync(file), false);

    writeFileSync(file, `${secret}\n`);
    const second = await startTurnout(t, site);
    assert.equal((await second.as(vote.voter).get(vote.path)).my_vote, 0);
    await second.stop();

    rmSync(file);
    await succeeds(["new-secret"], site);
    await assertCannotVoteTwice(await startTurnout(t, site), vote);
});

test("a second server on one SQLite file is refused, and can start once the first is killed", async (t) => {
    const site = await NEW_SITE.SQLite(t);
    const first = await startTurnout(t, site);
    await isRefused([], site, /^Turnout could not start: Another Turnout server is using/);
    const person = await first.person();

    await first.stop("SIGKILL");
    assert.equal((await (await startTurnout(t, site)).as(person).get("/me")).id, person.id);
});

test("of two servers that start together on one SQLite file, one runs", async (t) => {
    const site = { ...(await NEW_SITE.SQLite(t)), SECRET: OTHER_SECRET };
    const starts = await Promise.allSettled([startTurnout(t, site), startTurnout(t, site)]);
    assert.deepEqual(starts.map(({ status }) => status).sort(), ["fulfilled", "rejected"]);
});
