import { v7 as newId } from "uuid";
import { Refusal } from "../../../contract/errors.js";
import { closingProblems, isClosed } from "../../../contract/polls.js";
import { scopeOf } from "../../access/content.js";
import { refreshEveryoneIn } from "../../routes/sockets/scopeFeed.js";

export async function createPoll(tx, details, userId) {
    const problems = closingProblems(details, tx.now);
    if (problems) throw Refusal.invalid(problems);
    refreshEveryoneIn(tx, scopeOf(details));
    return tx.db
        .insertInto("polls")
        .values({
            ...details,
            id: newId(),
            options: JSON.stringify(details.options),
            created_by: userId,
            created_at: tx.now,
        })
        .returningAll()
        .executeTakeFirstOrThrow();
}

/** Closing a closed poll keeps the time at which it closed. */
export async function closePoll(tx, poll) {
    if (isClosed(poll, tx.now)) return poll;
    await tx.db.updateTable("polls").set({ closes_at: tx.now }).where("id", "=", poll.id).execute();
    refreshEveryoneIn(tx, scopeOf(poll));
    return { ...poll, closes_at: tx.now };
}

export async function deletePoll(tx, poll) {
    await tx.db.deleteFrom("polls").where("id", "=", poll.id).execute();
    refreshEveryoneIn(tx, scopeOf(poll));
}
