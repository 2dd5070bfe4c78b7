import { belongsToEvent, isInterested } from "../../access/policy.js";
import { answerers, SCOPES, seesHistoryOf } from "../../access/relations.js";
import { lockThread } from "../chat/threads.js";
import { sql } from "../../platform/db/kysely.js";
import { isPending } from "../invites/expiry.js";
import { askedTies, owesAnswer } from "../../access/asked.js";

/**
 * The crowds that a notice can go to. Each is those of its `ties` whom it `admits`, which is a condition on
 * the scope's row. Both are given the delivery's `{ type, id, now, createdAt, seq }`. With `needsOnlyLatest`,
 * a newer notice stands in for one that is still on its way. Each step first takes the `lock`, if there is one.
 */
export const AUDIENCES = {
    /** Going, Maybe and waiting. They hear of a cancellation also when the event went with its group. */
    interested: {
        ties: ({ id }) => [answerers(id)],
        admits: (user) => sql`${isInterested(user)} and ${belongsToEvent(user)}`,
    },

    unanswered: {
        ties: ({ id, now }) => askedTies(id, isPending(now)),
        admits: (user, { now }) => owesAnswer(user, isPending(now)),
    },

    /** The readers of a thread who have neither an unread notice of it, nor read as far as message `seq`. */
    untold: {
        needsOnlyLatest: true,
        // As reading does, or a notice could arrive just after the reading that would have cleared it.
        lock: lockThread,
        ties: ({ type, id }) => SCOPES[type].ties(id),
        admits: (user, { type, id, createdAt, seq }) => sql`
            not exists (select 1 from notices
                where target_id = ${id} and user_id = ${user} and type = 'message' and not read)
            and not exists (select 1 from thread_reads
                where user_id = ${user} and thread_id = ${id} and last_read_seq >= ${seq})
            and ${SCOPES[type].belongs(user)} and ${seesHistoryOf(id, user, createdAt)}`,
    },
};
