import { MINUTE, shifted } from "../../../contract/time.js";
import { eventScope } from "../../access/scopes.js";
import { anyOf, groupOrganizers, host } from "../../access/relations.js";
import { sql } from "../../platform/db/kysely.js";
import { prepared } from "../../platform/db/prepared.js";
import { notify } from "../notices/notify.js";

const FOLD_WINDOW = 10 * MINUTE;

const ANSWER_IN_WORDS = {
    going: "is going to",
    waitlist: "joined the waitlist for",
    maybe: "may come to",
    not_going: "is not going to",
};

const organizersOf = (eventId) => anyOf([host(eventId), groupOrganizers(eventId)]);

/** Payments and check-ins are private, so only the organizers' apps and that person's read them again. */
export async function refreshOrganizersAnd(tx, event, userId) {
    const { rows } = await sql`select user_id from ${organizersOf(event.id)} organizers`.execute(tx.db);
    tx.announce("refresh", [userId, ...rows.map(({ user_id }) => user_id)]);
}

/** Each organizer, with their notice about this event if one is still taking answers in. */
const selectOrganizers = prepared(
    (db, { eventId, since }) => sql`
        select organizers.user_id, notices.id, notices.actor_id, notices.others, notices.read, notices.created_at
        from ${organizersOf(eventId)} organizers
        left join notices on notices.user_id = organizers.user_id and notices.type = 'rsvp'
            and notices.target_id = ${eventId} and notices.created_at > ${since}`,
);

const foldIntoNotice = prepared((db, { id, body, added }) =>
    db
        .updateTable("notices")
        .set({ body, read: false, others: sql`others + ${added}` })
        .where("id", "=", id),
);

/** The first answer makes a notice. Those of the next ten minutes fold into it, with no second banner. */
export async function tellOrganizers(tx, event, { userId, status, previous, actorId }) {
    const since = shifted(tx.now, -FOLD_WINDOW);
    const organizers = await selectOrganizers(tx.db, { eventId: event.id, since });
    const body = `${ANSWER_IN_WORDS[status]} ${event.title}.`;
    const untold = [];

    for (const { user_id, ...notice } of organizers) {
        if (user_id === userId || user_id === actorId) continue;
        if (!notice.id) {
            untold.push(user_id);
            continue;
        }
        const isCounted =
            notice.actor_id === userId || (notice.others > 0 && previous?.updated_at >= notice.created_at);
        await foldIntoNotice(tx.db, { id: notice.id, body, added: isCounted ? 0 : 1 });
        if (notice.read) tx.announce("refresh", [user_id]);
    }
    await notify(tx, untold, {
        type: "rsvp",
        target: eventScope(event.id),
        title: event.title,
        actorId: userId,
        body,
    });
}
