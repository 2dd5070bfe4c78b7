import { Refusal } from "../../../contract/errors.js";
import { eventScope } from "../../access/scopes.js";
import { requireOrganizer, requireSenior } from "../../access/standing.js";
import { sql } from "../../platform/db/kysely.js";
import { requireScheduled } from "../../subjects/events/events.js";
import { addCoHost, canCoHost, deleteCoHost, listCoHosts } from "../../subjects/events/hosts.js";
import { expireInvitesFrom } from "../../subjects/invites/expiry.js";
import { lockEvent, lockListed } from "../../subjects/locks/locks.js";
import { announceAccess, announceChange } from "../../subjects/news/announce.js";
import { notify } from "../../subjects/notices/notify.js";
import { settleLostAccess } from "../access/lostAccess.js";

const MOST_CO_HOSTS = 20;

export async function appointCoHost(tx, eventId, userId, organizerId) {
    await lockListed(tx, "users", [userId]);
    const event = await lockEvent(tx, eventId);
    await requireSenior(tx, eventScope(eventId), organizerId);
    requireScheduled(event, tx.now);

    const appointed = await listCoHosts(tx, eventId);
    if (userId === event.host_id || appointed.some(({ user_id }) => user_id === userId)) return;
    if (!(await canCoHost(tx, eventId, userId))) {
        throw new Refusal("not_found", "They can be a co-host once they have answered or accepted.");
    }
    if (appointed.length >= MOST_CO_HOSTS) {
        throw new Refusal("forbidden", `An event can have at most ${MOST_CO_HOSTS} co-hosts.`);
    }

    await addCoHost(tx, eventId, userId);
    if (userId !== organizerId) await notify(tx, "co_host", { event, actorId: organizerId, to: [userId] });
    announceHosts(tx, eventId, userId);
}

/** A co-host may also step down, since nobody asked them. They keep the event if anything else gives it to them. */
export async function dismissCoHost(tx, eventId, userId, organizerId) {
    const event = await lockEvent(tx, eventId);
    await (userId === organizerId ? requireOrganizer : requireSenior)(tx, eventScope(eventId), organizerId);
    if (!(await deleteCoHost(tx, eventId, userId))) return;

    const lost = await settleLostAccess(tx, [event], userId);
    if (userId !== organizerId) await notify(tx, "removed_from_event", { events: lost, to: [userId] });
    await expireInvitesFrom(tx, userId, sql`target_id = ${eventId}`);
    announceHosts(tx, eventId, userId);
}

function announceHosts(tx, eventId, userId) {
    announceAccess(tx, eventScope(eventId), [userId]);
    for (const part of ["details", "attendees", "hosts"]) announceChange(tx, eventScope(eventId), part);
}
