import { MINUTE, shifted } from "../../../contract/time.js";
import { anyOf, eventOrganizers } from "../../access/relations.js";
import { sql } from "../../platform/db/kysely.js";
import { prepared } from "../../platform/db/prepared.js";
import { announceOwn } from "../../subjects/news/announce.js";
import { foldIntoNotice } from "../../subjects/notices/folding.js";
import { notify } from "../../subjects/notices/notify.js";
import { NOTICE_KINDS } from "../../subjects/notices/types/index.js";

const FOLD_WINDOW = 10 * MINUTE;

/** Each organizer, with their notice about this event if one is still taking answers in. */
const selectOrganizers = prepared(
    (db, { eventId, since }) => sql`
        select organizers.user_id, notices.id, notices.actor_id, notices.others, notices.read, notices.created_at
        from ${anyOf(eventOrganizers(eventId))} organizers
        left join notices on notices.user_id = organizers.user_id and notices.type = 'rsvp'
            and notices.target_id = ${eventId} and notices.created_at > ${since}`,
);

/** The first answer makes a notice. Those of the next ten minutes fold into it, with no second banner. */
export async function tellOrganizers(tx, event, { userId, status, previous, actorId }) {
    const since = shifted(tx.now, -FOLD_WINDOW);
    const organizers = await selectOrganizers(tx.db, { eventId: event.id, since });
    const facts = { event, status, actorId: userId };
    const { body } = NOTICE_KINDS.rsvp.words(facts);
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
        if (notice.read) announceOwn(tx, user_id, "notices");
    }
    await notify(tx, "rsvp", { ...facts, to: untold });
}
