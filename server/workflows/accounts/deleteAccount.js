import { Refusal } from "../../../contract/errors.js";
import { isPastDeadline } from "../../../contract/rsvps.js";
import { eventScope } from "../../access/scopes.js";
import { sql } from "../../platform/db/kysely.js";
import { isListed } from "../../platform/db/lists.js";
import { endSessions } from "../../subjects/accounts/sessions.js";
import { deleteUser } from "../../subjects/accounts/users.js";
import { updateEvent } from "../../subjects/events/events.js";
import { deleteMember } from "../../subjects/groups/membership.js";
import { deleteImageOf } from "../../subjects/images/store.js";
import { deleteInvitesTo } from "../../subjects/invites/answers.js";
import { expireShareLinksBy } from "../../subjects/invites/expiry.js";
import { lockEvent, lockListed, lockRows, lockUser } from "../../subjects/locks/locks.js";
import { announceChange } from "../../subjects/news/announce.js";
import { deleteVotesOf } from "../../subjects/polls/votes.js";
import { dropAnswers, markAnswer } from "../../subjects/rsvps/answers.js";
import { takeOutOfGroup } from "../access/lostAccess.js";
import { forgetAddress } from "../addresses/forgetAddress.js";
import { callOffAll } from "../events/cancel.js";
import { deleteGroup } from "../groups/lifecycle.js";

export async function planDeletion({ db, now }, userId) {
    const owned = await db
        .selectFrom("groups")
        .select(["id", "name", "member_count"])
        .where("owner_id", "=", userId)
        .where("deleted_at", "is", null)
        .orderBy("search_text")
        .execute();
    const groups_to_delete = owned.filter(({ member_count }) => member_count <= 1);
    const inDeletedGroup = isListed(db, "group_id", JSON.stringify(groups_to_delete.map(({ id }) => id)));
    const hostless = await db
        .selectFrom("events")
        .selectAll()
        .select("title as name")
        .where(sql`((host_id = ${userId} and group_id is null) or ${inDeletedGroup})`)
        .where("status", "=", "scheduled")
        .where("ends_at", ">", now)
        .where("deleted_at", "is", null)
        .orderBy("starts_at")
        .execute();
    return {
        groups_to_hand_over: owned.filter(({ member_count }) => member_count > 1),
        groups_to_delete,
        events_to_cancel: hostless.filter(({ starts_at }) => starts_at > now),
        events_to_close: hostless.filter(({ starts_at }) => starts_at <= now),
    };
}

/** What is not named here goes with the user's row, or loses its link to it, by the tables' own keys. */
export async function deleteAccount(tx, secret, userId) {
    const user = await lockUser(tx, userId);
    const { groups, answeredIds } = await lockAllTouchedBy(tx, userId);
    const { groups_to_hand_over, events_to_cancel, events_to_close } = await planDeletion(tx, userId);
    if (groups_to_hand_over.length > 0) {
        const names = groups_to_hand_over.map(({ name }) => name).join(", ");
        throw new Refusal("last_owner", `First name a new owner for ${names}.`);
    }

    // Cancelled before any place is freed, so that nobody is promoted to an event that is off.
    await callOffAll(tx, withNoGroup(events_to_cancel), userId);
    for (const event of withNoGroup(events_to_close)) await closeAnswers(tx, event);
    for (const group of groups) {
        const isTheirs = group.owner_id === userId;
        if (isTheirs && !group.deleted_at) await deleteGroup(tx, group.id, userId);
        await (isTheirs || group.deleted_at ? deleteMember : takeOutOfGroup)(tx, group, userId);
    }
    for (const id of answeredIds) {
        // A paid answer would be kept for the organizers' books, but there is no name left to keep it under.
        await dropAnswers(tx, await lockEvent(tx, id), await markAnswer(tx, id, userId, { paid: false }));
    }
    await deleteVotesOf(tx, secret, userId);
    await expireShareLinksBy(tx, userId);
    await deleteImageOf(tx, userId);
    await deleteInvitesTo(tx, user.email);
    await forgetAddress(tx, user.email);
    await endSessions(tx, userId);
    await deleteUser(tx, userId);
}

/** The others go with their group. */
const withNoGroup = (events) => events.filter(({ group_id }) => !group_id);

async function closeAnswers(tx, event) {
    if (!isPastDeadline(event, tx.now)) await updateEvent(tx, event, { rsvp_closes_at: tx.now });
    announceChange(tx, eventScope(event.id));
}

/** All at the start, so that nobody joins a group between its being found empty and its deletion. */
async function lockAllTouchedBy(tx, userId) {
    const groupIds = sql`(select group_id from group_members where user_id = ${userId})`;
    const groups = await lockRows(tx, "groups", sql`id in ${groupIds}`);
    const answered = await tx.db
        .selectFrom("rsvps")
        .select("event_id")
        .where("user_id", "=", userId)
        .execute();
    const answeredIds = answered.map(({ event_id }) => event_id);
    const { rows: coming } = await sql`select id from events where host_id = ${userId} and ends_at > ${tx.now}
        union select id from events where group_id in ${groupIds} and ends_at > ${tx.now}`.execute(tx.db);
    await lockListed(tx, "events", [...answeredIds, ...coming.map(({ id }) => id)]);
    return { groups, answeredIds };
}
