import { Refusal } from "../../../contract/errors.js";
import { isClosed } from "../../../contract/polls.js";
import { lockListed } from "../locks/locks.js";
import { voterHash } from "./hashes.js";
import { countVotes } from "./views.js";
import { forgetVotedIn, recordVotedIn } from "./votedIn.js";

/** About how many votes are written again with each new one, at most. */
const CROWD = 200;

/** Records or changes someone's vote in the locked poll. */
export async function castVote(tx, secret, poll, userId, optionIndex) {
    if (isClosed(poll, tx.now)) throw new Refusal("poll_closed");
    if (optionIndex >= JSON.parse(poll.options).length) {
        throw Refusal.invalid({ option_index: "Choose one of the options." });
    }
    const vote = {
        poll_id: poll.id,
        voter_hash: voterHash(secret, poll.id, userId),
        option_index: optionIndex,
        user_id: poll.anonymous ? null : userId,
    };

    // Both databases keep rows in the order written, which would tell who voted when. So a vote is written
    // together with those whose hashes are nearest, in the order of the hashes.
    const crowd = await takeOutCrowd(tx, vote);
    const others = crowd.filter(({ voter_hash }) => voter_hash !== vote.voter_hash);
    const inHashOrder = [...others, vote].sort((a, b) => (a.voter_hash < b.voter_hash ? -1 : 1));
    await tx.db.insertInto("votes").values(inHashOrder).execute();
    if (others.length === crowd.length) await recordVotedIn(tx, secret, userId, poll.id);
}

/** Deletes and returns all the votes of a small poll, or those of a large one whose hashes start alike. */
async function takeOutCrowd({ db }, { poll_id, voter_hash }) {
    const { voters } = await db
        .selectFrom("votes")
        .select(db.fn.countAll().as("voters"))
        .where("poll_id", "=", poll_id)
        .executeTakeFirstOrThrow();
    let digits = 0;
    while (voters / 16 ** digits > CROWD) digits += 1;
    const prefix = voter_hash.slice(0, digits);
    return db
        .deleteFrom("votes")
        .where("poll_id", "=", poll_id)
        .where("voter_hash", ">=", prefix.padEnd(voter_hash.length, "0"))
        .where("voter_hash", "<=", prefix.padEnd(voter_hash.length, "f"))
        .returningAll()
        .execute();
}

/** Removes every vote that someone has cast. A closed poll keeps its result, whose change would show that vote. */
export async function deleteVotesOf(tx, secret, userId) {
    // Locked, or a vote cast meanwhile could write theirs back with its crowd.
    for (const poll of await lockListed(tx, "polls", await forgetVotedIn(tx, secret, userId))) {
        if (isClosed(poll, tx.now)) {
            const final_counts = JSON.stringify(await countVotes(tx.db, poll));
            await tx.db.updateTable("polls").set({ final_counts }).where("id", "=", poll.id).execute();
        }
        await tx.db
            .deleteFrom("votes")
            .where("poll_id", "=", poll.id)
            .where("voter_hash", "=", voterHash(secret, poll.id, userId))
            .execute();
    }
}
