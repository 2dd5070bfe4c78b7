import { v7 as newId } from "uuid";
import { shifted } from "../../../contract/time.js";
import { keepInterestedAsGuests } from "../events/guests.js";
import { settleLostAccess } from "../../workflows/lostAccess.js";
import { eventScope, groupScope } from "../../access/scopes.js";
import { searchTextOf } from "../../platform/db/search.js";
import { cancelEvent } from "../../workflows/events/edit.js";
import { lockComingEvents } from "../events/lock.js";
import { expireInvites } from "../invites/expiry.js";
import { refreshEveryoneIn } from "../../routes/sockets/scopeFeed.js";
import { addMember } from "./membership.js";

const eventIdsOf = (db, group) => db.selectFrom("events").select("id").where("group_id", "=", group.id);
const updateEventsOf = (db, group) => db.updateTable("events").where("group_id", "=", group.id);

/** Returns the new group's id. */
export async function createGroup(tx, { name, description = "", visibility = "private" }, ownerId) {
    const group = await tx.db
        .insertInto("groups")
        .values({
            id: newId(),
            name,
            description,
            visibility,
            search_text: searchTextOf(name, description),
            owner_id: ownerId,
            created_at: tx.now,
        })
        .returningAll()
        .executeTakeFirstOrThrow();
    await addMember(tx, group, ownerId, "owner");
    return group.id;
}

export async function editGroup(tx, group, edits) {
    const { name, description, visibility } = { ...group, ...edits };
    await tx.db
        .updateTable("groups")
        .set({ ...edits, search_text: searchTextOf(name, description) })
        .where("id", "=", group.id)
        .execute();
    if (visibility !== group.visibility) await (visibility === "open" ? openUp : closeUp)(tx, group);
    refreshEveryoneIn(tx, groupScope(group.id));
}

/** Nothing that was private widens: those who join from now on see neither its events nor its past. */
async function openUp(tx, group) {
    await lockComingEvents(tx, group.id);
    // Always after the last opening, whatever the clock says, since access rests on their order.
    const opened_at = group.opened_at >= tx.now ? shifted(group.opened_at, 1) : tx.now;
    await updateEventsOf(tx.db, group)
        .set({ audience: "invited", members_until: opened_at })
        .where("audience", "=", "group")
        .execute();
    await tx.db.updateTable("groups").set({ opened_at }).where("id", "=", group.id).execute();
}

/** No event is wider than its group, so the open ones become the members' and keep who was coming. */
async function closeUp(tx, group) {
    const coming = await lockComingEvents(tx, group.id);
    const open = await eventIdsOf(tx.db, group).where("visibility", "=", "open").execute();
    await keepInterestedAsGuests(
        tx,
        open.map(({ id }) => id),
    );
    await updateEventsOf(tx.db, group)
        .set({ visibility: "private", audience: "group" })
        .where("visibility", "=", "open")
        .execute();
    for (const event of coming.filter(({ visibility }) => visibility === "open")) {
        await settleLostAccess(tx, event);
        tx.announce("eventChanged", event.id);
    }
}

export async function deleteGroup(tx, group, userId) {
    for (const event of await lockComingEvents(tx, group.id)) {
        if (event.status === "scheduled" && event.starts_at > tx.now) await cancelEvent(tx, event, userId);
        else refreshEveryoneIn(tx, eventScope(event.id));
    }
    refreshEveryoneIn(tx, groupScope(group.id));
    await expireInvites(tx, { targetIds: [group.id] });
    await expireInvites(tx, { targetIds: eventIdsOf(tx.db, group) });
    await updateEventsOf(tx.db, group).set({ deleted_at: tx.now }).execute();
    await tx.db.updateTable("groups").set({ deleted_at: tx.now }).where("id", "=", group.id).execute();
}
