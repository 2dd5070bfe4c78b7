import { freePlaces, isPastDeadline } from "../../../contract/rsvps.js";
import { earlyPartySize, previousDate } from "../../access/earlyEntry.js";
import { barredFromEvent, hasAnswered, seesEvent } from "../../access/policy.js";
import { groupScope } from "../../access/scopes.js";
import { findStanding } from "../../access/standing.js";
import { sql } from "../../platform/db/kysely.js";
import { takeDueRounds } from "../../subjects/events/asking.js";
import { earliestFirst } from "../../subjects/events/events.js";
import { findGroup } from "../../subjects/groups/groups.js";
import { lockListed } from "../../subjects/locks/locks.js";
import { notify } from "../../subjects/notices/notify.js";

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
export async function askForEvents(tx, eventIds) {
    const events = earliestFirst(await lockListed(tx, "events", eventIds));
    await askWhoIsDue(tx, events, events[0].group_id ? await findGroup(tx, events[0].group_id) : undefined);
}

/** Sends what has come due for these locked events of one host. Dates that are due together ask once. */
export async function askWhoIsDue(tx, events, group) {
    const due = { asked_early_at: [], asked_at: [], asked_again_at: [] };
    for (const event of events) {
        const rounds = await takeDueRounds(tx, event);
        // After downtime several can be due, and the one that asks everyone stands for all.
        const round = rounds.includes("asked_at") ? "asked_at" : rounds[0];
        if (round && isWorthAsking(event, tx.now)) due[round].push(event);
    }
    const hostId = Object.values(due).flat()[0]?.host_id;
    if (!hostId || (await limitsOnAsking(tx, group, [hostId]))) return;

    for (const event of due.asked_early_at) {
        await notify(tx, "asked_early", { event, to: await findEarlyAnswerers(tx, event.id) });
    }
    if (due.asked_at.length > 0) await notify(tx, "new_event", { events: due.asked_at, exceptId: hostId });
    for (const event of due.asked_again_at.filter(hasFreePlaces)) {
        await notify(tx, "nudge", { event, exceptId: hostId, mayAskMembers: true });
    }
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
