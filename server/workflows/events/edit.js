import { Refusal } from "../../../contract/errors.js";
import { changedDetails } from "../../../contract/events.js";
import { describeDate } from "../../../contract/time.js";
import { eventScope } from "../../access/scopes.js";
import { requireEventCreator, requireSenior } from "../../access/standing.js";
import { copyEnd } from "../../subjects/events/endCopies.js";
import { checkDetails, updateEvent } from "../../subjects/events/events.js";
import { dropUninvitedSeriesGuests, pick, updateSeries } from "../../subjects/events/series.js";
import { editsForFollowing, editsForOneDate } from "../../subjects/events/seriesEdits.js";
import { announceChange } from "../../subjects/news/announce.js";
import { notify } from "../../subjects/notices/notify.js";
import { fillFreePlaces } from "../../subjects/rsvps/waitlist.js";
import { changeEventSight } from "../access/eventSight.js";
import { settleLostAccess } from "../access/lostAccess.js";
import { invitePeople } from "../invites/invite.js";
import { askWhoIsDue, limitsOnAsking } from "./ask.js";
import { callOffAll } from "./cancel.js";
import { asColumns } from "./input.js";
import { lockToChange } from "./lockToChange.js";
import { makeDates, setSeriesEnd, startSeries } from "./repeat.js";

/** Edits an event, or with `following` a date and those after it. Each person gets one notice for all their dates. */
export async function editEvent(
    tx,
    eventId,
    { invite, note, repeat, group_id, ...details },
    editorId,
    { following } = {},
) {
    const locked = await lockToChange(tx, eventId, editorId, { reachesSeries: following || Boolean(repeat) });
    const { event, group, series } = locked;
    if (group_id !== undefined && group_id !== event.group_id) {
        throw Refusal.invalid({ group_id: "An event cannot move to another group." });
    }
    if (repeat) await requireSenior(tx, eventScope(eventId), editorId);

    const switchesAskingOn = details.announce || details.auto_nudge;
    const edits = {
        ...asColumns(details, { repeat, previous: event, later: locked.later }),
        ...(await limitsOnAsking(tx, group, [event.host_id, switchesAskingOn ? editorId : event.host_id])),
    };
    const dropped = repeat && series ? await setSeriesEnd(tx, locked, repeat) : [];
    const later = locked.later.filter((date) => !dropped.includes(date));
    const plans = await planEdits(tx, { series, event, later }, edits, { following, repeat });

    const edited = [];
    for (const [date, itsEdits] of plans) {
        edited.push(await applyEdits(tx, date, itsEdits, group).catch(naming(date, event)));
    }
    await tellOfChanges(
        tx,
        plans.map(([date]) => date),
        edited,
        { note, editorId },
    );
    await callOffAll(tx, dropped, editorId, note);

    let dates = edited;
    if (repeat && series) dates = [...edited, ...(await makeDates(tx, series, group))];
    if (repeat && !event.series_id) dates = await startSeries(tx, edited[0], repeat, group);
    if (group && dates.length > edited.length) await requireEventCreator(tx, group.id, editorId);
    if (invite)
        await invitePeople(
            tx,
            eventScope(eventId),
            { ...invite, following: Boolean(following || repeat) },
            editorId,
        );
    await askWhoIsDue(tx, dates, group);
}

/** Changes the series, where the edit reaches it, and gives `[date, its edits]` for each date that it may reach. */
async function planEdits(tx, { series, event, later }, edits, { following, repeat }) {
    if (!series) return [[event, editsForOneDate(event, edits)]];

    // What `repeat` says is for the series, also when the rest is for this date alone.
    const shared = following ? edits : asColumns({}, { repeat, previous: event });
    const { changes, dates } = editsForFollowing(series, event, later, shared);
    if (!following) dates[0][1] = editsForOneDate({ ...event, ...dates[0][1] }, edits);
    const priority = pick(repeat ?? {}, ["waitlist_first"]);
    const { visibility, audience } = { ...series, ...changes };
    const hasNewSight = visibility !== series.visibility || audience !== series.audience;
    if (series.visibility === "open" && visibility === "private")
        await dropUninvitedSeriesGuests(tx, [series.id]);
    await updateSeries(tx, series, {
        ...changes,
        ...priority,
        ...(hasNewSight && { kept_members_up_to: null }),
    });
    return dates.map(([date, itsEdits]) => [date, { ...itsEdits, ...priority }]);
}

/** Applies `edits` to the locked event, with all that follows for its places and people. Gives its new row. */
export async function applyEdits(tx, previous, edits, group) {
    const edited = { ...previous, ...edits };
    checkDetails(edited, { group, now: tx.now, previous });
    await checkCurrency(tx, previous, edited.currency);

    // The details go first, so that what they were stays in the era that an opening ends.
    const { visibility, audience, ...details } = edits;
    const event = await changeEventSight(tx, await updateEvent(tx, previous, details), edited);

    if (event.ends_at !== previous.ends_at) await copyEnd(tx, event);
    // Once it had started, those who lost access kept their answers.
    const isStartUndone = previous.starts_at <= tx.now && event.starts_at > tx.now;
    if (isStartUndone) await settleLostAccess(tx, [event]);
    await fillFreePlaces(tx, event);
    announceChange(tx, eventScope(event.id));
    if (["fee_cents", "currency", "questions"].some((column) => event[column] !== previous[column])) {
        for (const part of ["attendees", "replies"])
            announceChange(tx, eventScope(event.id), part, "organizers");
    }
    return event;
}

/** A refusal that is about a later date than the one being edited says which. */
const naming = (date, event) => (error) => {
    if (date === event || !error.fields) throw error;
    const [field] = Object.keys(error.fields);
    throw Refusal.invalid({ [field]: `${describeDate(date.starts_at, date.tz)}: ${error.message}` });
};

function tellOfChanges(tx, before, after, { note, editorId }) {
    const changes = {};
    after.forEach((event, index) => {
        const details = changedDetails(before[index], event);
        if (details.length > 0)
            changes[event.id] = { details, ...pick(before[index], ["title", "starts_at", "ends_at", "tz"]) };
    });
    const events = after.filter(({ id }) => changes[id]);
    return events.length > 0 && notify(tx, "change", { events, changes, note, exceptId: editorId });
}

/** A recorded payment is in the event's currency, so another currency would change what was paid. */
async function checkCurrency({ db }, previous, currency) {
    if (currency === previous.currency) return;
    const payments = db
        .selectFrom("rsvps")
        .select("user_id")
        .where("event_id", "=", previous.id)
        .where("paid", "=", true);
    if (!(await payments.limit(1).executeTakeFirst())) return;
    throw Refusal.invalid({ currency: `Payments are recorded in ${previous.currency}. Clear them first.` });
}
