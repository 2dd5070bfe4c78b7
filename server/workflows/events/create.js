import { defaultAudience } from "../../../contract/events.js";
import { eventScope } from "../../access/scopes.js";
import { requireEventCreator } from "../../access/standing.js";
import { createOnce } from "../../subjects/creations/createOnce.js";
import { checkDetails, insertEvents } from "../../subjects/events/events.js";
import { lockGroup, lockUser } from "../../subjects/locks/locks.js";
import { announceAccess } from "../../subjects/news/announce.js";
import { invitePeople } from "../invites/invite.js";
import { askWhoIsDue, limitsOnAsking } from "./ask.js";
import { asColumns } from "./input.js";
import { startSeries } from "./repeat.js";

const DEFAULTS = { description: "", location: "", currency: "USD", visibility: "private", announce: true };

/** Returns the new event's id, which with `repeat` is the first date's. */
export const createEvent = (tx, { client_id, invite, repeat, ...details }, hostId) =>
    createOnce(tx, { kind: "event", userId: hostId, clientId: client_id }, async () => {
        await lockUser(tx, hostId);
        const group = details.group_id ? await lockGroup(tx, details.group_id) : undefined;
        if (group) await requireEventCreator(tx, group.id, hostId);

        const planned = {
            ...DEFAULTS,
            audience: defaultAudience(group),
            ...asColumns(details, { repeat }),
            ...(await limitsOnAsking(tx, group, [hostId])),
            host_id: hostId,
        };
        checkDetails(planned, { group, now: tx.now });
        const [event] = await insertEvents(tx, [planned]);
        const dates = repeat ? await startSeries(tx, event, repeat, group) : [event];

        // Invites go first, so that nobody is both invited and asked.
        if (invite)
            await invitePeople(tx, eventScope(event.id), { ...invite, following: Boolean(repeat) }, hostId);
        await askWhoIsDue(tx, dates, group);
        announceAccess(tx, eventScope(event.id), "everyone");
        return event.id;
    });
