import assert from "node:assert/strict";
import { randomUUID } from "node:crypto";
import { test } from "node:test";
import { sql } from "../../platform/db/kysely.js";
import { createPoll, vote } from "../../testing/pollsAndTasks.js";
import { createGroup } from "../../testing/scenes.js";
import { serverForThisFile } from "../../testing/suite.js";
import { voterHash } from "../../subjects/polls/hashes.js";
import { deleteVotesOf } from "../../subjects/polls/votes.js";

const server = await serverForThisFile();
const { store, settings } = server.app;

const storedVotes = (poll) => server.db.selectFrom("votes").selectAll().where("poll_id", "=", poll.id);

test("neither replies nor stored rows name a voter, or link their votes across polls", async () => {
    const [owner, ...voters] = await server.people(4);
    const group = await createGroup(owner, voters);
    const polls = [await createPoll(owner, group), await createPoll(owner, group)];
    for (const poll of polls) for (const voter of voters) await vote(voter, poll, 1);

    const votes = [...(await storedVotes(polls[0]).execute()), ...(await storedVotes(polls[1]).execute())];
    const trail = await server.db.selectFrom("vote_trail").selectAll().execute();
    const replies = [await owner.get(`/polls/${polls[0].id}`), await owner.get(`/groups/${group.id}/polls`)];
    const everything = JSON.stringify([votes, trail, replies]);
    for (const { id, name, email } of voters) {
        for (const trace of [id, name, email]) assert.ok(!everything.includes(trace));
    }
    assert.deepEqual(Object.keys(votes[0]), ["poll_id", "voter_hash", "option_index", "user_id"]);
    const hashes = [...votes.map((row) => row.voter_hash), ...trail.map((row) => row.step_hash)];
    assert.equal(new Set(hashes).size, 12);
    assert.ok(hashes.every((hash) => !JSON.stringify(replies).includes(hash)));
});

test("a hash cannot be made without the secret", () => {
    assert.notEqual(voterHash("one secret", "poll", "user"), voterHash("another", "poll", "user"));
});

test("votes are stored in the order of their hashes, not of their casting", async () => {
    const [owner, ...voters] = await server.people(13);
    const poll = await createPoll(owner, await createGroup(owner, voters));
    for (const voter of voters) await vote(voter, poll, 0);
    await vote(voters[3], poll, 1);

    const placeInStorage = sql.raw(store.database.dialect === "sqlite" ? "rowid" : "ctid");
    const hashes = (await storedVotes(poll).orderBy(placeInStorage).execute()).map((row) => row.voter_hash);
    assert.equal(hashes.length, 12);
    assert.deepEqual(hashes, hashes.toSorted());
});

test("a vote announces nothing", async (t) => {
    const owner = await server.person();
    const poll = await createPoll(owner, await createGroup(owner));
    const announcements = t.mock.method(store.committed, "emit");
    await vote(owner, poll, 0);
    assert.equal(announcements.mock.callCount(), 0);
});

test("in a large poll a changed vote replaces the old one and loses no other", async () => {
    const owner = await server.person();
    const poll = await createPoll(owner, await createGroup(owner));
    await vote(owner, poll, 0);
    const others = Array.from({ length: 450 }, () => ({
        poll_id: poll.id,
        voter_hash: voterHash(settings.secret, poll.id, randomUUID()),
        option_index: 2,
    }));
    await store.write(({ db }) => db.insertInto("votes").values(others).execute());
    assert.deepEqual((await vote(owner, poll, 1)).counts, [0, 1, 450]);
});

test("all of someone's votes can be deleted, also in a group they left and past a deleted poll", async () => {
    const [owner, leaver] = await server.people(2);
    const group = await createGroup(owner, [leaver]);
    const polls = [];
    for (let index = 0; index < 105; index++) {
        polls.push(await createPoll(owner, group, { anonymous: index !== 5 }));
        await vote(leaver, polls[index], 0);
    }
    await vote(leaver, polls[0], 2);
    await vote(owner, polls[0], 1);
    await owner.post(`/polls/${polls[1].id}/close`);
    await owner.delete(`/polls/${polls[2].id}`);
    await leaver.delete(`/groups/${group.id}/members/${leaver.id}`);

    await store.write((tx) => deleteVotesOf(tx, settings.secret, leaver.id));
    const { items } = await owner.get(`/groups/${group.id}/polls?limit=200`);
    const stillVotedIn = items.filter(({ voters }) => voters > 0).map(({ id, counts }) => [id, counts]);
    assert.deepEqual(stillVotedIn, [
        [polls[1].id, [1, 0, 0]],
        [polls[0].id, [0, 1, 0]],
    ]);
    const ids = polls.map(({ id }) => id);
    const trail = await server.db.selectFrom("vote_trail").selectAll().where("poll_id", "in", ids).execute();
    assert.equal(trail.length, 1);
});

test("a closed poll's result outlasts its voters' accounts, and their votes do not", async () => {
    const [owner, ...voters] = await server.people(7);
    const poll = await createPoll(owner, await createGroup(owner, voters));
    for (const [index, voter] of voters.entries()) await vote(voter, poll, index % 2);
    const closed = await owner.post(`/polls/${poll.id}/close`);
    assert.deepEqual(closed.counts, [3, 3, 0]);

    for (const voter of voters.slice(0, 3)) await voter.delete("/me");
    assert.deepEqual(await owner.get(`/polls/${poll.id}`), closed);
    const stored = await server.db.selectFrom("votes").selectAll().where("poll_id", "=", poll.id).execute();
    assert.equal(stored.length, 3);
});
