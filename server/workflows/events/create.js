import { defaultAudience } from "../../../contract/events.js";
import { eventScope, groupScope } from "../../access/scopes.js";
import { requireJoined } from "../../access/standing.js";
import { createOnce } from "../../subjects/creations/createOnce.js";
import { checkDetails, insertEvent } from "../../subjects/events/events.js";
import { lockGroup, lockUser } from "../../subjects/locks/locks.js";
import { announceAccess } from "../../subjects/news/announce.js";
import { invitePeople } from "../invites/invite.js";

const DEFAULTS = { description: "", location: "", currency: "USD", visibility: "private" };

/** Returns the new event's id. */
export const createEvent = (tx, { client_id, invite, ...details }, hostId) =>
    createOnce(tx, { kind: "event", userId: hostId, clientId: client_id }, async () => {
        await lockUser(tx, hostId);
        const group = details.group_id ? await lockGroup(tx, details.group_id) : undefined;
        if (group) await requireJoined(tx, groupScope(group.id), hostId);

        const planned = { ...DEFAULTS, audience: defaultAudience(group), ...details, host_id: hostId };
        checkDetails(planned, { group, now: tx.now });
        const event = await insertEvent(tx, planned);
        if (invite) await invitePeople(tx, eventScope(event.id), invite, hostId);
        announceAccess(tx, eventScope(event.id), "everyone");
        return event.id;
    });
