import { askedRelations, owesAnswer } from "../../access/asked.js";
import { isPending } from "../../access/invitations.js";
import { belongsToEvent, isInterested } from "../../access/policy.js";
import { answerers } from "../../access/relations.js";
import { readsEra, SCOPES } from "../../access/scopes.js";
import { sql } from "../../platform/db/kysely.js";
import { lockThread } from "../chat/threads.js";

/**
 * The crowds that a notice can go to. Each is those of its `relations` whom it `admits`, which is a condition on
 * the scope's row. Both are given the delivery's `{ type, id, now, era, seq }`. With `needsOnlyLatest`,
 * a newer notice stands in for one that is still on its way. Each step first takes the `lock`, if there is one.
 */
export const AUDIENCES = {
    /** Going, Maybe and waiting. They hear of a cancellation also when the event went with its group. */
    interested: {
        relations: ({ id }) => [answerers(id)],
        admits: (user) => sql`${isInterested(user)} and ${belongsToEvent(user)}`,
    },

    unanswered: {
        relations: ({ id, now }) => askedRelations(id, isPending(now)),
        admits: (user, { now }) => owesAnswer(user, isPending(now)),
    },

    /** The readers of a thread who have neither an unread notice of it, nor read as far as message `seq`. */
    untold: {
        needsOnlyLatest: true,
        // As reading does, or a notice could arrive just after the reading that would have cleared it.
        lock: lockThread,
        relations: ({ type, id }) => SCOPES[type].relations(id),
        admits: (user, { type, id, era, seq }) => sql`
            not exists (select 1 from notices
                where target_id = ${id} and user_id = ${user} and type = 'message' and not read)
            and not exists (select 1 from thread_reads
                where user_id = ${user} and thread_id = ${id} and last_read_seq >= ${seq})
            and ${readsEra(type, user, era)}`,
    },
};
