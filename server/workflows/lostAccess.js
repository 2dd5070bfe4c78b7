import { sql } from "../platform/db/kysely.js";
import { dropAnswers } from "../subjects/rsvps/answers.js";
import { unassignOutsiders, unassignWhereOutside } from "../subjects/tasks/unassign.js";
import { barredFromEvent, seesEvent } from "../access/policy.js";
import { eventScope } from "../access/scopes.js";

const answerer = sql.ref("rsvps.user_id");

/** Once an event has started, an answer stays as a record, unless the person was still waiting. */
const selectLostAnswers = ({ db, now }) =>
    db
        .selectFrom("rsvps")
        .innerJoin("events", "events.id", "rsvps.event_id")
        .selectAll("rsvps")
        .where(sql`(events.starts_at > ${now} or rsvps.status = 'waitlist')`)
        .where(sql`(not ${seesEvent(answerer)} or ${barredFromEvent(answerer)})`);

/**
 * Call with the locked event after anything that can take access to it away. Whoever has lost it loses
 * their answer and their tasks.
 */
export async function settleLostAccess(tx, event) {
    const lost = await selectLostAnswers(tx).where("rsvps.event_id", "=", event.id).execute();
    await dropAnswers(tx, event, lost);
    await unassignOutsiders(tx, eventScope(event.id));
    tx.announce(
        "refresh",
        lost.map(({ user_id }) => user_id),
    );
}

/** The same for one person and many locked events, at a cost that does not grow with their attendance. */
export async function settleDeparture(tx, events, userId) {
    const lost = await selectLostAnswers(tx)
        .where("rsvps.user_id", "=", userId)
        .where("rsvps.event_ends_at", ">", tx.now)
        .execute();
    for (const event of events) {
        await dropAnswers(
            tx,
            event,
            lost.filter(({ event_id }) => event_id === event.id),
        );
    }
    await unassignWhereOutside(tx, userId);
}
