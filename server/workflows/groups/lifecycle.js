import { guests } from "../../access/relations.js";
import { eventScope, groupScope } from "../../access/scopes.js";
import { requireSenior } from "../../access/standing.js";
import { createOnce } from "../../subjects/creations/createOnce.js";
import { eventIdsIn } from "../../subjects/events/events.js";
import { changeSeriesSight } from "../../subjects/events/series.js";
import {
    hideEvents,
    keepEventsForPresentMembers,
    narrowEvents,
    widenEvents,
} from "../../subjects/events/visibility.js";
import { insertGroup, updateGroup } from "../../subjects/groups/groups.js";
import { addMember } from "../../subjects/groups/membership.js";
import { dropRequests } from "../../subjects/groups/requests.js";
import { expireInvites, expireShareLinks } from "../../subjects/invites/expiry.js";
import { lockAsOrganizer, lockComingEvents, lockGroup, lockUser } from "../../subjects/locks/locks.js";
import { announceAccess, announceChange } from "../../subjects/news/announce.js";
import { settleLostAccess } from "../access/lostAccess.js";
import { callOffAll } from "../events/cancel.js";

const DEFAULTS = { description: "", visibility: "private" };

/** Returns the new group's id. */
export const createGroup = (tx, { client_id, ...details }, ownerId) =>
    createOnce(tx, { kind: "group", userId: ownerId, clientId: client_id }, async () => {
        await lockUser(tx, ownerId);
        const group = await insertGroup(tx, { ...DEFAULTS, ...details, owner_id: ownerId });
        await addMember(tx, group, ownerId, "owner");
        return group.id;
    });

export async function editGroup(tx, groupId, { restore_events, ...edits }, organizerId) {
    const group = await lockAsOrganizer(tx, groupScope(groupId), organizerId);
    const turnsTo = edits.visibility !== group.visibility && edits.visibility;
    await updateGroup(tx, group, { ...edits, ...(turnsTo === "open" && { era: group.era + 1 }) });
    if (turnsTo) await changeSeriesSight(tx, group, { turnsTo, givesBack: restore_events });
    if (turnsTo === "open") await openUp(tx, group);
    if (turnsTo === "private") await closeUp(tx, group);
    if (turnsTo === "private" && restore_events) await giveEventsBack(tx, group);
    announceChange(tx, groupScope(groupId));
    // An event's guests and visitors hold the group's name too.
    if (edits.name && edits.name !== group.name) {
        for (const { id } of await lockComingEvents(tx, groupId)) announceChange(tx, eventScope(id));
    }
}

const FOR_ALL_MEMBERS = { visibility: "private", audience: "group" };

/** Nothing private widens: those who join from now on see neither its events nor its past. */
async function openUp(tx, group) {
    const coming = await lockComingEvents(tx, group.id);
    await keepEventsForPresentMembers(tx, group);
    for (const { id, audience } of coming) if (audience === "group") announceChange(tx, eventScope(id));
}

/** No event is wider than its group, so the open ones become the members' and keep who was coming. */
async function closeUp(tx, group) {
    const coming = (await lockComingEvents(tx, group.id)).filter(({ visibility }) => visibility === "open");
    const open = eventIdsIn(tx, group.id).where("visibility", "=", "open");
    await announceToOutsiders(tx, group, coming);
    await dropRequests(tx, group.id);
    await expireShareLinks(tx, [group.id]);
    await expireShareLinks(tx, open);
    await narrowEvents(tx, open, FOR_ALL_MEMBERS);
    await settleLostAccess(tx, coming);
    for (const { id } of coming) announceChange(tx, eventScope(id));
}

/** Call before they lose sight. News of access also reaches whoever has only looked, with no need to name them. */
async function announceToOutsiders(tx, group, events) {
    announceAccess(tx, groupScope(group.id), []);
    for (const { id } of events) {
        const { rows } = await guests(id).execute(tx.db);
        announceAccess(
            tx,
            eventScope(id),
            rows.map(({ user_id }) => user_id),
        );
    }
}

async function giveEventsBack(tx, group) {
    const coming = await lockComingEvents(tx, group.id);
    await widenEvents(
        tx,
        eventIdsIn(tx, group.id).where("kept_members_up_to", "is not", null),
        FOR_ALL_MEMBERS,
    );
    for (const event of coming.filter(({ kept_members_up_to }) => kept_members_up_to !== null)) {
        announceAccess(tx, eventScope(event.id), "everyone");
    }
}

export async function deleteGroup(tx, groupId, ownerId) {
    const group = await lockGroup(tx, groupId);
    await requireSenior(tx, groupScope(groupId), ownerId);
    // Before the news of its events, so that apps drop all of it at once.
    announceAccess(tx, groupScope(groupId), "everyone");
    const coming = await lockComingEvents(tx, groupId);
    const notStarted = coming.filter(({ status, starts_at }) => status === "scheduled" && starts_at > tx.now);
    await callOffAll(tx, notStarted, ownerId);
    for (const { id } of coming) announceAccess(tx, eventScope(id), "everyone");
    await expireInvites(tx, { targetIds: [groupId] });
    await expireInvites(tx, { targetIds: eventIdsIn(tx, groupId) });
    await hideEvents(tx, eventIdsIn(tx, groupId));
    await updateGroup(tx, group, { deleted_at: tx.now });
}
