import { partySize } from "../../../contract/parties.js";
import { MINUTE, shifted } from "../../../contract/time.js";
import { anyOf, eventOrganizers } from "../../access/relations.js";
import { sql } from "../../platform/db/kysely.js";
import { prepared } from "../../platform/db/prepared.js";
import { announceOwn } from "../../subjects/news/announce.js";
import { rewriteNotice } from "../../subjects/notices/folding.js";
import { notify } from "../../subjects/notices/notify.js";
import { wordNotice } from "../../subjects/notices/wording.js";

/*
 * The first answer gives each organizer a notice. Those of the next ten minutes fold into it, with no second banner.
 * It holds a tally of people by their latest move, such as `{ going: 5, dropped_out: 2 }`, so that folding costs the
 * same however many have answered.
 */

const FOLD_WINDOW = 10 * MINUTE;

/** Each organizer, with their notice about this event if one is still taking answers in. */
const selectOrganizers = prepared(
    (db, { eventId, since }) => sql`
        select organizers.user_id, notices.id, notices.data, notices.read, notices.created_at
        from ${anyOf(eventOrganizers(eventId))} organizers
        left join notices on notices.user_id = organizers.user_id and notices.type = 'rsvp'
            and notices.target_id = ${eventId} and notices.created_at > ${since} and notices.data is not null`,
);

function plus(tally, move, people) {
    const { [move]: before = 0, ...others } = tally;
    return before + people > 0 ? { [move]: before + people, ...others } : others;
}

/** The organizer's tally, less the answer that is being replaced if that was counted in it. */
function tallyWithout(tally, previous, { user_id, created_at }) {
    const wasCounted = previous?.updated_at >= created_at && previous.answered_by !== user_id;
    return wasCounted ? plus(tally, previous.last_move, -partySize(previous)) : tally;
}

/** What an organizer's notice says once these answers are in it, or undefined if that is what it says now. */
function fold(notice, answers, promoted) {
    const others = answers.filter(({ rsvp }) => rsvp.user_id !== notice.user_id);
    const earlier = others.reduce(
        (tally, { previous }) => tallyWithout(tally, previous, notice),
        notice.tally,
    );
    // An organizer is not told of an answer that they gave, but the one that it replaced stops counting.
    const news = others.map(({ rsvp }) => rsvp).filter(({ answered_by }) => answered_by !== notice.user_id);
    if (news.length === 0) return notice.id && earlier !== notice.tally ? { tally: earlier } : undefined;

    const movedUp = promoted.reduce((sum, party) => sum + partySize(party), 0);
    const withNews = news.reduce((tally, rsvp) => plus(tally, rsvp.last_move, partySize(rsvp)), earlier);
    const isOnly = news.length === 1 && Object.keys(earlier).length === 0;
    return {
        tally: plus(withNews, "moved_up", movedUp),
        only: isOnly && { rsvp: news[0], promoted },
        isNews: true,
    };
}

/** Each answer is `{ rsvp, previous }`: a row and the one that it replaces. `promoted` then moved up. */
export async function tellOrganizers(tx, event, answers, promoted) {
    const organizers = await selectOrganizers(tx.db, {
        eventId: event.id,
        since: shifted(tx.now, -FOLD_WINDOW),
    });
    for (const row of organizers) {
        const notice = { tally: {}, ...row, ...JSON.parse(row.data) };
        const facts = fold(notice, answers, promoted);
        if (!facts) continue;
        if (notice.id) await rewrite(tx, event, notice, facts);
        else await notify(tx, "rsvp", { event, ...facts, to: [notice.user_id] });
    }
}

async function rewrite(tx, event, notice, facts) {
    // Wording a date costs more than all the rest, so it is done again only when the event has changed.
    const about = notice.revision === event.revision ? notice.about : undefined;
    const { body, data, actorId = null, namedId = null } = wordNotice("rsvp", { event, about, ...facts });
    const { id, user_id, read } = notice;
    await rewriteNotice(tx.db, {
        id,
        body,
        read: read && !facts.isNews,
        actor_id: actorId,
        named_id: namedId,
        data: JSON.stringify(data),
    });
    announceOwn(tx, user_id, "notices");
}
