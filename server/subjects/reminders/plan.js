import { nextRun, PLAN_LENGTH, reminderText } from "../../../contract/reminders.js";
import { readPreferences } from "../notices/preferences.js";
import { EVENT_COLUMNS, planOf, selectAnswersToPlan } from "./answers.js";

/** Someone's next reminders, soonest first, without the types that they have switched off. */
export async function listPlannedReminders(ctx, userId, eventId) {
    const { db, now } = ctx;
    const isOn = await readPreferences(ctx, userId);
    const answers = await selectAnswersToPlan(db)
        .select(EVENT_COLUMNS)
        .where("rsvps.user_id", "=", userId)
        .where("rsvps.event_ends_at", ">", now)
        .$if(Boolean(eventId), (query) => query.where("rsvps.event_id", "=", eventId))
        .execute();

    return answers
        .flatMap((answer) =>
            planOf(answer, answer, now).map(({ type, at }) => ({
                answer,
                type,
                at: at > now ? at : nextRun(now),
            })),
        )
        .filter(({ answer, type, at }) => isOn[type] && at < answer.starts_at)
        .sort((one, other) => Date.parse(one.at) - Date.parse(other.at))
        .slice(0, PLAN_LENGTH)
        .map(({ answer, type, at }) => ({
            type,
            target_type: "event",
            target_id: answer.event_id,
            round: answer.round,
            at,
            title: answer.title,
            body: reminderText(answer),
        }));
}
