import { inBatches } from "../../platform/db/batches.js";
import { stepHash } from "./hashes.js";

/*
 * Deleting an account must find its votes, also in groups it has left, and no row may say who voted.
 * So the nth poll that someone votes in is filed under a keyed hash of their id and n. With the secret
 * they can be looked up from 0 onwards; without it, the rows only count each poll's voters.
 */

const STEPS_PER_QUERY = 100;

async function listVotedIn({ db }, secret, userId) {
    const steps = [];
    let found;
    do {
        const hashes = Array.from({ length: STEPS_PER_QUERY }, (_, ahead) =>
            stepHash(secret, userId, steps.length + ahead),
        );
        found = await db.selectFrom("vote_trail").selectAll().where("step_hash", "in", hashes).execute();
        steps.push(...found);
    } while (found.length === STEPS_PER_QUERY);
    return steps;
}

export async function recordVotedIn(tx, secret, userId, pollId) {
    const { length } = await listVotedIn(tx, secret, userId);
    await tx.db
        .insertInto("vote_trail")
        .values({ step_hash: stepHash(secret, userId, length), poll_id: pollId })
        .execute();
}

/** Returns the ids of the polls that they voted in. */
export async function forgetVotedIn(tx, secret, userId) {
    const steps = await listVotedIn(tx, secret, userId);
    for (const hashes of inBatches(steps.map(({ step_hash }) => step_hash))) {
        await tx.db.deleteFrom("vote_trail").where("step_hash", "in", hashes).execute();
    }
    return steps.map(({ poll_id }) => poll_id);
}
