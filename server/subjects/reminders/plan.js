import { nextRun, PLAN_LENGTH, REMINDER_TYPES, reminderText } from "../../../contract/reminders.js";
import { sql } from "../../platform/db/kysely.js";
import { isListed } from "../../platform/db/lists.js";
import { prepared } from "../../platform/db/prepared.js";
import { hasSwitchedOff } from "../notices/silence.js";
import { EVENT_COLUMNS, planOf, selectAnswersToPlan } from "./answers.js";

const isOff = (type) => hasSwitchedOff(sql.ref("rsvps.user_id"), sql.lit(type)).as(`${type}_is_off`);

const selectWithEvents = (db) =>
    selectAnswersToPlan(db).select(EVENT_COLUMNS).select(REMINDER_TYPES.map(isOff));

const selectOfPerson = prepared((db, { userId, now }) =>
    selectWithEvents(db).where("rsvps.user_id", "=", userId).where("rsvps.event_ends_at", ">", now),
);

const selectOfEvent = prepared((db, { eventId, userIds }) =>
    selectWithEvents(db)
        .where("rsvps.event_id", "=", eventId)
        .where(isListed(db, "rsvps.user_id", userIds)),
);

/** One answer's coming reminders, without the types that are switched off. */
const remindersOf = (answer, now) =>
    planOf(answer, answer, now)
        .map(({ type, at }) => ({ answer, type, at: at > now ? at : nextRun(now) }))
        .filter(({ type, at }) => !answer[`${type}_is_off`] && at < answer.starts_at);

const presentReminder = ({ answer, type, at }, body) => ({
    type,
    target_type: "event",
    target_id: answer.event_id,
    round: answer.round,
    at,
    title: answer.title,
    body,
});

/** Someone's next reminders, soonest first: all, or those of one event. */
export async function listPlannedReminders(ctx, userId, eventId) {
    if (eventId) return (await planRemindersFor(ctx, eventId, [userId])).get(userId);
    return (await selectOfPerson(ctx.db, { userId, now: ctx.now }))
        .flatMap((answer) => remindersOf(answer, ctx.now))
        .sort((one, other) => Date.parse(one.at) - Date.parse(other.at))
        .slice(0, PLAN_LENGTH)
        .map((reminder) => presentReminder(reminder, reminderText(reminder.answer)));
}

/** Maps each of the people to their coming reminders of one event. */
export async function planRemindersFor({ db, now }, eventId, userIds) {
    const plans = new Map(userIds.map((userId) => [userId, []]));
    const answers = await selectOfEvent(db, { eventId, userIds: JSON.stringify(userIds) });
    const body = answers[0] && reminderText(answers[0]);
    for (const answer of answers) {
        plans.set(
            answer.user_id,
            remindersOf(answer, now).map((reminder) => presentReminder(reminder, body)),
        );
    }
    return plans;
}
