import { Refusal } from "../../../contract/errors.js";
import { cancelEvent } from "../events/edit.js";
import { lockEvent } from "../../subjects/events/lock.js";
import { deleteGroup } from "../../subjects/groups/lifecycle.js";
import { lockGroup } from "../../subjects/groups/lock.js";
import { dropMember } from "../../subjects/groups/membership.js";
import { deleteImageOf } from "../../subjects/images/store.js";
import { deleteVotesOf } from "../../subjects/polls/votes.js";
import { dropAnswers } from "../../subjects/rsvps/answers.js";
import { forgetCode } from "../../subjects/accounts/codes.js";
import { endSessions } from "../../subjects/accounts/sessions.js";
import { lockUser } from "../../subjects/accounts/users.js";

export async function planDeletion({ db, now }, userId) {
    const owned = await db
        .selectFrom("groups")
        .select(["id", "name", "member_count"])
        .where("owner_id", "=", userId)
        .where("deleted_at", "is", null)
        .orderBy("search_text")
        .execute();
    const events_to_cancel = await db
        .selectFrom("events")
        .select(["id", "title as name"])
        .where("host_id", "=", userId)
        .where("group_id", "is", null)
        .where("status", "=", "scheduled")
        .where("starts_at", ">", now)
        .orderBy("starts_at")
        .execute();
    return {
        groups_to_hand_over: owned.filter(({ member_count }) => member_count > 1),
        groups_to_delete: owned.filter(({ member_count }) => member_count <= 1),
        events_to_cancel,
    };
}

/** What is not named here goes with the user's row, or loses its link to it, by the tables' own keys. */
export async function deleteAccount(tx, secret, userId) {
    const user = await lockUser(tx, userId);
    // Locked first, so that nobody joins a group between its being found empty and its deletion.
    const groups = await lockGroupsOf(tx, userId);
    const { groups_to_hand_over, events_to_cancel } = await planDeletion(tx, userId);
    if (groups_to_hand_over.length > 0) {
        const names = groups_to_hand_over.map(({ name }) => name).join(", ");
        throw new Refusal("last_owner", `First name a new owner for ${names}.`);
    }

    // Cancelled before any place is freed, so that nobody is promoted to an event that is off.
    for (const { id } of events_to_cancel) await cancelEvent(tx, await lockEvent(tx, id), userId);
    for (const group of groups.filter(({ deleted_at }) => !deleted_at)) {
        await (group.owner_id === userId ? deleteGroup : dropMember)(tx, group, userId);
    }
    await tx.db.deleteFrom("group_members").where("user_id", "=", userId).execute();
    await eraseAnswers(tx, userId);
    await deleteVotesOf(tx, secret, userId);
    await deleteImageOf(tx, userId);
    await eraseAddress(tx, user.email);
    await endSessions(tx, userId);
    await tx.db.deleteFrom("users").where("id", "=", userId).execute();
}

async function lockGroupsOf(tx, userId) {
    const memberships = tx.db.selectFrom("group_members").select("group_id").where("user_id", "=", userId);
    const groups = [];
    for (const { group_id } of await memberships.orderBy("group_id").execute()) {
        groups.push(await lockGroup(tx, group_id));
    }
    return groups;
}

async function eraseAnswers(tx, userId) {
    const answered = tx.db.selectFrom("rsvps").select("event_id").where("user_id", "=", userId);
    for (const { event_id } of await answered.orderBy("event_id").execute()) {
        const event = await lockEvent(tx, event_id);
        // A paid answer would be kept for the organizers' books, but there is no name left to keep it under.
        const rsvps = await tx.db
            .updateTable("rsvps")
            .set({ paid: false })
            .where("event_id", "=", event_id)
            .where("user_id", "=", userId)
            .returningAll()
            .execute();
        await dropAnswers(tx, event, rsvps);
    }
}

async function eraseAddress(tx, email) {
    await tx.db.deleteFrom("invites").where("email", "=", email).execute();
    await tx.db.deleteFrom("mails").where("address", "=", email).execute();
    await forgetCode(tx, email);
}
