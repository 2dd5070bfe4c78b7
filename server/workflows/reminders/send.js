import { REMINDER_TYPES, reminderText } from "../../../contract/reminders.js";
import { eventScope } from "../../access/scopes.js";
import { sql } from "../../platform/db/kysely.js";
import { isListed } from "../../platform/db/lists.js";
import { prepared } from "../../platform/db/prepared.js";
import { notify } from "../../subjects/notices/notify.js";
import { EVENT_COLUMNS, planOf, selectAnswersToPlan } from "../../subjects/reminders/answers.js";
import { finishVisit } from "../../subjects/events/reminderProgress.js";

/** How many people one transaction reminds, so that no request waits long behind it. */
export const BATCH = 100;

/** Takes the same row locks as an edit or an answer does, by an update that changes nothing. */
const lockEvents = prepared((db, { ids }) =>
    db
        .updateTable("events")
        .set({ round: sql`round` })
        .where(isListed(db, "id", ids))
        .returning(["id", ...EVENT_COLUMNS]),
);

const selectNextAnswers = prepared((db, { id, after }) =>
    selectAnswersToPlan(db)
        .where("rsvps.event_id", "=", id)
        .where("rsvps.user_id", ">", after)
        .orderBy("rsvps.user_id")
        .limit(sql.lit(BATCH)),
);

/** Sends what is due to the next people of each visit. Returns the visits that have further to go. */
export async function sendDueReminders(tx, visits) {
    const events = await lockEvents(tx.db, { ids: JSON.stringify(visits.map(({ id }) => id)) });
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
    const { id, title, round } = event;
    for (const type of REMINDER_TYPES.filter((each) => dueTypes.includes(each))) {
        const userIds = answers.filter((_, index) => dueTypes[index] === type).map(({ user_id }) => user_id);
        await notify(tx, userIds, { type, target: eventScope(id), title, body: reminderText(event), round });
    }
}
