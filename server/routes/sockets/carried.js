import { FIRST_GOING } from "../../../contract/news.js";
import { attendeesQuery, attendeesReply, myRsvpReply } from "../../../contract/rsvps.js";
import { isListed } from "../../platform/db/lists.js";
import { prepared } from "../../platform/db/prepared.js";
import { imageUrl } from "../../subjects/accounts/people.js";
import { COUNT_COLUMNS, countsOf } from "../../subjects/events/counts.js";
import { MY_ANSWER_COLUMNS, presentMyAnswer } from "../../subjects/eventViews/myAnswer.js";
import { planRemindersFor } from "../../subjects/reminders/plan.js";
import { listAttendees } from "../../subjects/rsvps/attendees.js";

/* What news carries, so that apps need not ask for it. Each has the very shape that the API gives. */

const selectGroupSummary = prepared((db, { id }) =>
    db.selectFrom("groups").select(["name as title", "cover_id", "member_count"]).where("id", "=", id),
);

const selectEventSummary = prepared((db, { id }) =>
    db.selectFrom("events").select("title").where("id", "=", id),
);

/** What shows of an item outside its own screen: its chat's title and picture, and a group's size. */
export async function readSummary({ db }, { type, id }) {
    const [row] = await (type === "group" ? selectGroupSummary : selectEventSummary)(db, { id });
    return (
        row && {
            title: row.title,
            avatar_url: imageUrl(row.cover_id ?? null),
            member_count: row.member_count,
        }
    );
}

const selectCounts = prepared((db, { eventId }) =>
    db.selectFrom("events").select(COUNT_COLUMNS).where("id", "=", eventId),
);

const selectWaiting = prepared((db, { eventId }) =>
    db
        .selectFrom("rsvps")
        .select("user_id")
        .where("event_id", "=", eventId)
        .where("status", "=", "waitlist")
        .orderBy("seq"),
);

export async function readAttendance(ctx, eventId) {
    const [event] = await selectCounts(ctx.db, { eventId });
    const counts = countsOf(event);
    const waiting = counts.waitlist > 0 ? await selectWaiting(ctx.db, { eventId }) : [];
    const firstGoing = await listAttendees(ctx, eventId, attendeesQuery.parse(FIRST_GOING), {
        organizes: false,
    });
    return {
        counts,
        positions: new Map(waiting.map(({ user_id }, index) => [user_id, index + 1])),
        firstGoing: attendeesReply.parse(firstGoing),
    };
}

const selectAnswers = prepared((db, { eventId, userIds }) =>
    db
        .selectFrom("rsvps")
        .innerJoin("events", "events.id", "rsvps.event_id")
        .select(["rsvps.user_id", ...MY_ANSWER_COLUMNS])
        .where("rsvps.event_id", "=", eventId)
        .where(isListed(db, "rsvps.user_id", userIds)),
);

/** Gives a function from each of these user ids to their `my_rsvp`. */
export async function readAnswers({ db }, eventId, userIds) {
    const rows =
        userIds.length > 0 ? await selectAnswers(db, { eventId, userIds: JSON.stringify(userIds) }) : [];
    const answers = new Map(rows.map((row) => [row.user_id, myRsvpReply.parse(presentMyAnswer(row))]));
    return (userId) => answers.get(userId) ?? null;
}

/** Gives a function from each of these user ids to their coming reminders of the event. */
export async function readReminders(ctx, eventId, userIds) {
    const plans = userIds.length > 0 ? await planRemindersFor(ctx, eventId, userIds) : new Map();
    return (userId) => plans.get(userId) ?? [];
}
