import { sql } from "../../platform/db/kysely.js";
import { narrowGuests } from "./guests.js";

/* Changes to who sees events. `eventIds` is a list or a query, and a sight is `{ visibility, audience }`. */

const updateEvents = (db, eventIds) => db.updateTable("events").where("id", "in", eventIds);

/** Begins a new era. The members who had the event until now keep what was written in it. */
export async function widenEvents({ db }, eventIds, sight) {
    const membersUpTo = sql`case when events.audience = 'group' then groups.joins else events.kept_members_up_to end`;
    const ending = db
        .selectFrom("events")
        .innerJoin("groups", "groups.id", "events.group_id")
        .select(["events.id", "events.era", membersUpTo.as("members_up_to")])
        .where("events.id", "in", eventIds)
        .where(sql`${membersUpTo} is not null`);
    await db
        .insertInto("event_eras")
        .columns(["event_id", "era", "members_up_to"])
        .expression(ending)
        .execute();
    await updateEvents(db, eventIds)
        .set({ ...sight, era: sql`era + 1`, kept_members_up_to: null })
        .execute();
}

export async function narrowEvents(tx, eventIds, sight) {
    await narrowGuests(tx, eventIds, sight.audience);
    if (sight.audience === "invited") {
        await tx.db.deleteFrom("event_eras").where("event_id", "in", eventIds).execute();
    }
    await updateEvents(tx.db, eventIds).set(sight).execute();
}

/** When a group opens, the events for all its members stay with those who are members now. */
export const keepEventsForPresentMembers = ({ db }, group) =>
    db
        .updateTable("events")
        .set({ audience: "invited", kept_members_up_to: group.joins })
        .where("group_id", "=", group.id)
        .where("audience", "=", "group")
        .execute();

/** A deleted event keeps its row, and nobody sees it. */
export const hideEvents = ({ db, now }, eventIds) =>
    updateEvents(db, eventIds).set({ deleted_at: now }).execute();
