import { isClosed } from "../../../contract/polls.js";
import { requireReader, selectReadable } from "../../access/content.js";
import { KEY, pageThrough } from "../../platform/db/paging.js";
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
    const votes = db.selectFrom("votes").select(["poll_id", "option_index"]).where("poll_id", "in", ids);

    const tallies = await votes
        .select(db.fn.countAll().as("count"))
        .groupBy(["poll_id", "option_index"])
        .execute();
    const myVotes = await votes.where("voter_hash", "in", myHashes).execute();
    const named = polls.every(({ anonymous }) => anonymous)
        ? []
        : await votes
              .innerJoin("users", "users.id", "votes.user_id")
              .select("users.display_name")
              .orderBy("users.search_text")
              .execute();

    return polls.map((poll) => {
        const options = JSON.parse(poll.options);
        const isInPoll = ({ poll_id }) => poll_id === poll.id;
        const byOption = (rows) =>
            options.map((_, index) => rows.filter((row) => row.option_index === index && isInPoll(row)));
        const counts = byOption(tallies).map(([tally]) => tally?.count ?? 0);
        return {
            ...poll,
            options,
            closed: isClosed(poll, now),
            counts,
            voters: counts.reduce((sum, count) => sum + count),
            my_vote: myVotes.find(isInPoll)?.option_index ?? null,
            names: poll.anonymous ? null : byOption(named).map((rows) => rows.map((row) => row.display_name)),
        };
    });
}
