import { holdsInvite, isAskedByInvite, owesAnswer } from "../../access/asked.js";
import { hasBlocked } from "../../access/blocks.js";
import { isFromSomeoneBlocked, isPending, isUnanswered, wasCalledOff } from "../../access/invitations.js";
import { belongsToEvent, hasAnswered, isInterested, joinedEvent } from "../../access/policy.js";
import { answerers, groupMembers, guests, hosts, isAmong, THIS_EVENT } from "../../access/relations.js";
import { readsEra, SCOPES } from "../../access/scopes.js";
import { sql } from "../../platform/db/kysely.js";
import { lockThread } from "../chat/threads.js";

/** An invite that was sent before its inviter was blocked must not carry their words afterwards. */
const unlessBlocked = (invites) => sql`(${invites} and not ${isFromSomeoneBlocked})`;

const isPendingOrCalledOff = (now) => unlessBlocked(sql`(${wasCalledOff} or ${isPending(now)})`);

const takesNudge = (now) => unlessBlocked(isUnanswered(now));

const isStillInterested = (user) => sql`(${isInterested(user)} and ${belongsToEvent(user)})`;

const isConcerned = (user) => sql`(${isStillInterested(user)} or ${isAmong(user, ...hosts(THIS_EVENT))})`;

const isSilent = (user) => sql`(not ${hasAnswered(user)} and ${joinedEvent(user)})`;

const wasAskedEarly = (user) => sql`(events.asked_early_at is not null and exists (select 1 from notices
    where user_id = ${user} and created_at = events.asked_early_at and target_id = events.id and kind = 'asked_early'))`;

const invitees = (eventId) =>
    sql`select distinct user_id from invites where target_id = ${eventId} and user_id is not null`;

/**
 * The crowds that a notice can go to. Each is those of its `relations` whom it `admits`, which is a condition on
 * the scope's row. Both are given the delivery's `{ type, id, now, era, seq, actorId }`. With `needsOnlyLatest`,
 * a newer notice stands in for one that is still on its way. Each step first takes the `lock`, if there is one.
 */
export const AUDIENCES = {
    /** Going, Maybe and waiting. */
    interested: {
        relations: ({ id }) => [answerers(id)],
        admits: isStillInterested,
    },

    interestedOrSilent: {
        relations: ({ id }) => SCOPES.event.relations(id),
        admits: (user) => sql`(${isStillInterested(user)} or ${isSilent(user)})`,
    },

    /** For an organizer who may not call on the group's members. */
    interestedOrSilentGuests: {
        relations: ({ id }) => [...hosts(id), answerers(id), guests(id)],
        admits: (user) => sql`(${isStillInterested(user)} or ${isSilent(user)})`,
    },

    /** The interested, the host and the co-hosts. They are told also when the event went with its group. */
    concerned: {
        relations: ({ id }) => [...hosts(id), answerers(id)],
        admits: isConcerned,
    },

    concernedOrInvited: {
        relations: ({ id }) => [...hosts(id), answerers(id), invitees(id)],
        admits: (user, { now }) =>
            sql`(${isConcerned(user)} or ${holdsInvite(user, isPendingOrCalledOff(now))})`,
    },

    /** Those to whom it is news that they can answer, also if their invite came before the opening. */
    toAsk: {
        relations: ({ id }) => [guests(id), groupMembers(id), invitees(id)],
        admits: (user, { now }) => sql`${owesAnswer(user, isPending(now))}
            and not ${isAskedByInvite(user, now)} and not ${wasAskedEarly(user)}`,
    },

    /** With those whose invite has lapsed by age, since a nudge renews it. */
    unanswered: {
        relations: ({ id }) => [guests(id), groupMembers(id), invitees(id)],
        admits: (user, { now }) => owesAnswer(user, takesNudge(now)),
    },

    /** For an organizer who may not call on the group's members. */
    unansweredGuests: {
        relations: ({ id }) => [guests(id), invitees(id)],
        admits: (user, { now }) => sql`${owesAnswer(user, takesNudge(now))}
            and (${isAmong(user, guests(THIS_EVENT))} or ${holdsInvite(user, takesNudge(now))})`,
    },

    organizers: {
        relations: ({ type, id }) => SCOPES[type].organizers(id),
        admits: (user, { type }) => SCOPES[type].belongs(user),
    },

    /** All the people of a scope who may read what was written in `era`. */
    readers: {
        relations: ({ type, id }) => SCOPES[type].relations(id),
        admits: (user, { type, era }) => readsEra(type, user, era),
    },

    /** For an organizer who may not call on the group's members. */
    readersWhoCame: {
        relations: ({ id }) => [...hosts(id), answerers(id), guests(id)],
        admits: (user, { type, era }) => readsEra(type, user, era),
    },

    /** The readers of a thread who have neither an unread notice of it, nor read as far as message `seq`. */
    untold: {
        needsOnlyLatest: true,
        // As reading does, or a notice could arrive just after the reading that would have cleared it.
        lock: lockThread,
        relations: ({ type, id }) => SCOPES[type].relations(id),
        admits: (user, { type, id, era, seq, actorId }) => sql`
            not exists (select 1 from notices
                where target_id = ${id} and user_id = ${user} and type = 'message' and not read)
            and not exists (select 1 from thread_reads
                where user_id = ${user} and thread_id = ${id} and last_read_seq >= ${seq})
            and exists (select 1 from messages where thread_id = ${id} and seq = ${seq} and sender_id is not null)
            and not ${hasBlocked(user, actorId)} and ${readsEra(type, user, era)}`,
    },
};
