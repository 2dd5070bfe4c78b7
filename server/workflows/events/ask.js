import { freePlaces, isPastDeadline } from "../../../contract/rsvps.js";
import { earlyPartySize, previousDate } from "../../access/earlyEntry.js";
import { barredFromEvent, hasAnswered, seesEvent } from "../../access/policy.js";
import { groupScope } from "../../access/scopes.js";
import { findStanding } from "../../access/standing.js";
import { sql } from "../../platform/db/kysely.js";
import { takeRound } from "../../subjects/events/asking.js";
import { earliestFirst } from "../../subjects/events/events.js";
import { findGroup } from "../../subjects/groups/groups.js";
import { isInvitingTo } from "../../subjects/invites/runs.js";
import { lockListed } from "../../subjects/locks/locks.js";
import { notify } from "../../subjects/notices/notify.js";
import { askAgain } from "../answers/nudge.js";

const SILENT = { announce: false, auto_nudge: false };

/** Anyone can join an open group and host there. Unless these people organize it, their event calls on nobody. */
export async function limitsOnAsking(tx, group, userIds) {
    if (group?.visibility !== "open") return undefined;
    for (const userId of new Set(userIds)) {
        if (!(await findStanding(tx, groupScope(group.id), userId))?.organizes) return SILENT;
    }
    return undefined;
}

/** The job's step for one event, or for the dates of one series. */
export async function askForEvents(tx, settings, eventIds) {
    const events = earliestFirst(await lockListed(tx, "events", eventIds));
    const group = events[0].group_id ? await findGroup(tx, events[0].group_id) : undefined;
    await askWhoIsDue(tx, events, group);
    for (const event of (await takeDue(tx, events, group, "asked_again_at")).filter(hasFreePlaces)) {
        await askAgain(tx, settings, event, { organizerId: event.host_id, mayAskMembers: true });
    }
}

/** Asks the people of those of these locked events whose answers have opened. Dates that open together ask once. */
export async function askWhoIsDue(tx, events, group) {
    // Until the last invite is made, it is not known whom an invite asks. The job then does the rest.
    if (await isInvitingTo(tx, events)) return;
    // First, because after downtime it stands in for the other rounds.
    const opened = await takeDue(tx, events, group, "asked_at");
    await notify(tx, "new_event", { events: opened, exceptId: opened[0]?.host_id });
    for (const event of await takeDue(tx, events, group, "asked_early_at")) {
        await notify(tx, "asked_early", { event, to: await findEarlyAnswerers(tx, event.id) });
    }
}

/** Records the round for the events at which it is due, and gives those for which it is to be sent. */
async function takeDue(tx, events, group, round) {
    const due = [];
    for (const event of events) {
        if ((await takeRound(tx, event, round)) && isWorthAsking(event, tx.now)) due.push(event);
    }
    return (await limitsOnAsking(
        tx,
        group,
        due.map(({ host_id }) => host_id),
    ))
        ? []
        : due;
}

const isWorthAsking = (event, now) =>
    event.starts_at > now && !event.deleted_at && !isPastDeadline(event, now);

const hasFreePlaces = ({ capacity, going_count }) => freePlaces(capacity, going_count) > 0;

async function findEarlyAnswerers({ db }, eventId) {
    const user = sql.ref("people.user_id");
    const waiters = sql`(select rsvps.user_id from events, rsvps where events.id = ${eventId} and rsvps.event_id = ${previousDate})`;
    const people = await db
        .selectFrom([waiters.as("people"), "events"])
        .select("people.user_id")
        .where("events.id", "=", eventId)
        .where(sql`${earlyPartySize(user)} is not null and not ${hasAnswered(user)}`)
        .where(sql`${seesEvent(user)} and not ${barredFromEvent(user)}`)
        .execute();
    return people.map(({ user_id }) => user_id);
}
