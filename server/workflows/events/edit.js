import { Refusal } from "../../../contract/errors.js";
import { changedDetails } from "../../../contract/events.js";
import { decimalsOf } from "../../../contract/money.js";
import { keepInterestedAsGuests } from "../../subjects/events/guests.js";
import { settleLostAccess } from "../lostAccess.js";
import { eventScope } from "../../access/scopes.js";
import { selectPeopleOf } from "../../access/relations.js";
import { findGroup } from "../../subjects/groups/lock.js";
import { expireInvites } from "../../subjects/invites/expiry.js";
import { notifyCrowd } from "../../subjects/notices/deliveries.js";
import { refreshEveryoneIn } from "../../routes/sockets/scopeFeed.js";
import { totalsOf } from "../../subjects/rsvps/attendees.js";
import { followEventEnd } from "../../subjects/rsvps/times.js";
import { fillFreePlaces } from "../../subjects/rsvps/waitlist.js";
import { DETAIL_IN_WORDS, recordChanges } from "../../subjects/events/changes.js";
import { checkDetails, derivedColumns } from "./create.js";
import { requireScheduled } from "../../subjects/events/lock.js";

/** Applies `edits` to the locked event, and all that follows from them. */
export async function editEvent(tx, previous, edits, editorId) {
    requireScheduled(previous, tx.now);
    if (edits.group_id !== undefined && edits.group_id !== previous.group_id) {
        throw Refusal.invalid({ group_id: "An event cannot move to another group." });
    }
    const edited = { ...previous, ...edits };
    const group = edited.group_id ? await findGroup(tx, edited.group_id) : undefined;
    checkDetails(edited, { group, now: tx.now, previous });
    await checkCurrency(tx, previous, edited.currency);

    const changed = changedDetails(previous, edited);
    const hasMoved = edited.starts_at !== previous.starts_at;
    const isNarrowed = reachOf(edited) < reachOf(previous);
    if (isNarrowed) {
        await keepInterestedAsGuests(tx, [previous.id]);
        // Listed now, so that it reaches those who are about to lose sight of it.
        const people = await selectPeopleOf(tx.db, eventScope(previous.id)).execute();
        tx.announce(
            "refresh",
            people.map(({ user_id }) => user_id),
        );
    }

    const event = await tx.db
        .updateTable("events")
        .set({
            ...edits,
            ...derivedColumns(edited),
            ...(hasMoved && { scheduled_at: tx.now, round: previous.round + 1 }),
            changes: recordChanges(previous, changed, tx.now),
            updated_at: tx.now,
        })
        .where("id", "=", previous.id)
        .returningAll()
        .executeTakeFirstOrThrow();

    if (event.ends_at !== previous.ends_at) await followEventEnd(tx, event);
    // Once it had started, those who lost access kept their answers.
    const isStartUndone = hasMoved && previous.starts_at <= tx.now;
    if (isNarrowed || isStartUndone) await settleLostAccess(tx, event);
    await fillFreePlaces(tx, event);
    if (changed.length > 0) {
        const news = changed.map((detail) => `New ${detail}: ${DETAIL_IN_WORDS[detail](event)}.`);
        await tellInterested(tx, event, editorId, `${previous.title} has changed. ${news.join(" ")}`);
    }
    announceChange(tx, event);
}

export async function cancelEvent(tx, event, editorId) {
    await tx.db
        .updateTable("events")
        .set({ status: "cancelled", updated_at: tx.now })
        .where("id", "=", event.id)
        .execute();
    await expireInvites(tx, { targetIds: [event.id] });
    await tellInterested(
        tx,
        event,
        editorId,
        `${event.title}, ${DETAIL_IN_WORDS.time(event)}, is cancelled.`,
    );
    announceChange(tx, event);
}

const reachOf = ({ visibility, audience }) => (visibility === "open" ? 2 : Number(audience === "group"));

/** Amounts are stored in the minor unit, so 15.00 in pounds would become 1,500 in yen. */
async function checkCurrency({ db }, previous, currency) {
    if (decimalsOf(currency) === decimalsOf(previous.currency)) return;
    if ((await totalsOf(db, previous.id)).paid_total_cents === 0) return;
    throw Refusal.invalid({ currency: `Payments are recorded in ${previous.currency}. Clear them first.` });
}

function tellInterested(tx, { id, title }, editorId, body) {
    const target = eventScope(id);
    return notifyCrowd(tx, "interested", target, { type: "change", target, title, body, exceptId: editorId });
}

function announceChange(tx, event) {
    tx.announce("eventChanged", event.id);
    refreshEveryoneIn(tx, eventScope(event.id));
}
