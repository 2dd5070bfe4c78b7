import { v7 as newId } from "uuid";
import { Refusal } from "../../../contract/errors.js";
import { defaultAudience, timeProblems } from "../../../contract/events.js";
import { eventScope, groupScope, requireJoined } from "../../access/scopes.js";
import { searchTextOf } from "../../platform/db/search.js";
import { lockGroup } from "../../subjects/groups/lock.js";
import { refreshEveryoneIn } from "../../routes/sockets/scopeFeed.js";

const DEFAULTS = { description: "", location: "", currency: "USD", visibility: "private" };

/** Returns the new event's id. */
export async function createEvent(tx, input, hostId) {
    const group = input.group_id ? await lockGroup(tx, input.group_id) : undefined;
    if (group) await requireJoined(tx, groupScope(group.id), hostId);

    const earlier = input.client_id && (await findByClientId(tx, hostId, input.client_id));
    if (earlier) return earlier.id;

    const event = { ...DEFAULTS, audience: defaultAudience(group), ...input, id: newId() };
    checkDetails(event, { group, now: tx.now });
    await tx.db
        .insertInto("events")
        .values({
            ...event,
            ...derivedColumns(event),
            host_id: hostId,
            scheduled_at: tx.now,
            created_at: tx.now,
            updated_at: tx.now,
        })
        .execute();
    refreshEveryoneIn(tx, eventScope(event.id));
    return event.id;
}

export function checkDetails(event, { group, now, previous }) {
    const problems = timeProblems(event, now, previous);
    if (Object.keys(problems).length > 0) throw Refusal.invalid(problems);
    if (event.visibility === "open" && group?.visibility === "private")
        throw new Refusal("visibility_too_wide");
}

export const derivedColumns = (event) => ({
    search_text: searchTextOf(event.title, event.location, event.description),
    audience: event.group_id ? event.audience : "invited",
});

const findByClientId = ({ db }, hostId, clientId) =>
    db
        .selectFrom("events")
        .select("id")
        .where("host_id", "=", hostId)
        .where("client_id", "=", clientId)
        .executeTakeFirst();
