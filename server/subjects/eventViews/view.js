import { Refusal } from "../../../contract/errors.js";
import { statusAt } from "../../../contract/events.js";
import { FORMER_MEMBER } from "../../../contract/words.js";
import {
    barredFromEvent,
    isMemberOf,
    joinedEvent,
    organizesEvent,
    seesEvent,
    whether,
} from "../../access/policy.js";
import { sql } from "../../platform/db/kysely.js";
import { prepared } from "../../platform/db/prepared.js";
import { changesSince } from "../events/changes.js";
import { COUNT_COLUMNS, countsOf } from "../events/counts.js";
import { MY_ANSWER_COLUMNS, presentMyAnswer } from "./myAnswer.js";

const SHOWN_COLUMNS = [
    ...["id", "group_id", "host_id", "title", "description", "location", "starts_at", "ends_at", "tz"],
    ...["rsvp_closes_at", "capacity", "fee_cents", "currency", "visibility", "audience", "status"],
    ...["changes", "revision", "updated_at", ...COUNT_COLUMNS],
].map((column) => `events.${column}`);

/** The events that this person sees, with their own standing in each. Lists add conditions to it. */
export const selectEventViews = (db, userId) =>
    db
        .selectFrom("events")
        .leftJoin("groups", "groups.id", "events.group_id")
        .leftJoin("users as host", "host.id", "events.host_id")
        .leftJoin("rsvps", (join) =>
            join.onRef("rsvps.event_id", "=", "events.id").on("rsvps.user_id", "=", userId),
        )
        .select(SHOWN_COLUMNS)
        .select([
            "groups.name as group_name",
            "host.display_name as host_name",
            ...MY_ANSWER_COLUMNS,
            whether(organizesEvent(userId)).as("can_manage"),
            whether(joinedEvent(userId)).as("has_joined"),
            whether(barredFromEvent(userId)).as("is_removed"),
            whether(isMemberOf(sql.ref("events.group_id"), userId)).as("is_member"),
        ])
        .where(seesEvent(userId));

/** Completes the row in place, because copying rows this wide was a fifth of the cost of Home. */
export const presentEvent = (row, now) =>
    Object.assign(row, {
        host_id: row.has_joined ? row.host_id : null,
        host_name: row.has_joined ? (row.host_name ?? FORMER_MEMBER) : null,
        status: statusAt(row, now),
        counts: countsOf(row),
        my_rsvp: presentMyAnswer(row),
        changes: changesSince(row.answered_at, row),
        can_manage: Boolean(row.can_manage),
        has_joined: Boolean(row.has_joined),
        is_removed: Boolean(row.is_removed),
        is_member: Boolean(row.is_member),
        thread_id: row.id,
    });

const selectEventView = prepared((db, { id, userId }) =>
    selectEventViews(db, userId).where("events.id", "=", id),
);

export async function viewEvent({ db, now }, id, userId) {
    const [row] = await selectEventView(db, { id, userId });
    if (!row) throw new Refusal("not_found");
    return presentEvent(row, now);
}
