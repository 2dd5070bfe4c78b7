import { REMINDER_TYPES } from "../../../contract/reminders.js";
import { sql } from "../../platform/db/kysely.js";
import { prepared } from "../../platform/db/prepared.js";
import { finishVisit } from "../../subjects/events/reminderProgress.js";
import { lockListed } from "../../subjects/locks/locks.js";
import { notify } from "../../subjects/notices/notify.js";
import { planOf, selectAnswersToPlan } from "../../subjects/reminders/answers.js";

/** How many people one transaction reminds, so that no request waits long behind it. */
export const BATCH = 100;

const selectNextAnswers = prepared((db, { id, after }) =>
    selectAnswersToPlan(db)
        .where("rsvps.event_id", "=", id)
        .where("rsvps.user_id", ">", after)
        .orderBy("rsvps.user_id")
        .limit(sql.lit(BATCH)),
);

/** Sends what is due to the next people of each visit. Returns the visits that have further to go. */
export async function sendDueReminders(tx, visits) {
    const events = await lockListed(
        tx,
        "events",
        visits.map(({ id }) => id),
    );
    const unfinished = [];
    for (const visit of visits) {
        const event = events.find(({ id }) => id === visit.id);
        // Read after the lock, so that an edit, an answer or another run that held it is taken into account.
        const answers = await selectNextAnswers(tx.db, visit);
        await remindOf(tx, event, answers);
        if (answers.length < BATCH) await finishVisit(tx, visit);
        else unfinished.push({ ...visit, after: answers.at(-1).user_id });
    }
    return unfinished;
}

async function remindOf(tx, event, answers) {
    const dueTypes = answers.map(
        (answer) => planOf(answer, event, tx.now).find(({ at }) => at <= tx.now)?.type,
    );
    for (const type of REMINDER_TYPES.filter((each) => dueTypes.includes(each))) {
        const userIds = answers.filter((_, index) => dueTypes[index] === type).map(({ user_id }) => user_id);
        await notify(tx, type, { event, to: userIds });
    }
}
