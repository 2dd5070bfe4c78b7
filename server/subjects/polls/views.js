import { isClosed, POLL_LIMITS } from "../../../contract/polls.js";
import { requireReader, selectReadable } from "../../access/content.js";
import { KEY, mapPage, pageThrough } from "../../platform/db/paging.js";
import { PERSON_COLUMNS, presentPerson } from "../accounts/people.js";
import { voterHash } from "./hashes.js";

const NEWEST_FIRST = { by: { created_at: KEY.time, id: KEY.text }, descending: true };

/* A reader is `{ userId, secret }`: enough to find that person's own vote. */

const findPoll = ({ db }, id) => db.selectFrom("polls").selectAll().where("id", "=", id).executeTakeFirst();

export async function listPolls(ctx, scope, standing, reader, page) {
    const polls = await pageThrough(selectReadable(ctx.db, "polls", scope, standing), NEWEST_FIRST, page);
    return { ...polls, items: await presentPolls(ctx, polls.items, reader) };
}

export async function viewPoll(ctx, id, reader) {
    const poll = await findPoll(ctx, id);
    await requireReader(ctx, poll, reader.userId);
    return (await presentPolls(ctx, [poll], reader))[0];
}

async function presentPolls({ db, now }, polls, { userId, secret }) {
    if (polls.length === 0) return [];
    const ids = polls.map(({ id }) => id);
    const myHashes = ids.map((id) => voterHash(secret, id, userId));
    const myVotes = await db
        .selectFrom("votes")
        .select(["poll_id", "option_index"])
        .where("poll_id", "in", ids)
        .where("voter_hash", "in", myHashes)
        .execute();

    const views = [];
    for (const poll of polls) {
        const options = JSON.parse(poll.options);
        const counts = await countVotes(db, poll);
        views.push({
            ...poll,
            options,
            closed: isClosed(poll, now),
            counts,
            voters: counts.reduce((sum, count) => sum + count),
            my_vote: myVotes.find(({ poll_id }) => poll_id === poll.id)?.option_index ?? null,
            names: poll.anonymous ? null : await firstNames(db, poll, counts),
        });
    }
    return views;
}

/** How many chose each option. */
export async function countVotes(db, poll) {
    if (poll.final_counts) return JSON.parse(poll.final_counts);
    const tallies = await db
        .selectFrom("votes")
        .select(["option_index", db.fn.countAll().as("count")])
        .where("poll_id", "=", poll.id)
        .groupBy("option_index")
        .execute();
    return JSON.parse(poll.options).map(
        (_, index) => tallies.find(({ option_index }) => option_index === index)?.count ?? 0,
    );
}

const selectVoters = (db, pollId, optionIndex) =>
    db
        .selectFrom("votes")
        .innerJoin("users", "users.id", "votes.user_id")
        .select(PERSON_COLUMNS)
        .where("poll_id", "=", pollId)
        .where("option_index", "=", optionIndex)
        .where("votes.user_id", "is not", null);

async function firstNames(db, poll, counts) {
    const names = [];
    for (const [index, count] of counts.entries()) {
        const first = selectVoters(db, poll.id, index).orderBy("votes.user_id").limit(POLL_LIMITS.names);
        const voters = count > 0 ? await first.execute() : [];
        names.push(voters.map(({ display_name }) => display_name).sort((a, b) => a.localeCompare(b)));
    }
    return names;
}

/** Who chose an option. An anonymous poll holds no names, so its list is empty. */
export async function listVoters(ctx, pollId, userId, { option_index, ...page }) {
    await requireReader(ctx, await findPoll(ctx, pollId), userId);
    const voters = selectVoters(ctx.db, pollId, option_index);
    return mapPage(await pageThrough(voters, { by: { "votes.user_id": KEY.text } }, page), presentPerson);
}
