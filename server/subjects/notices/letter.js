import { statusAt } from "../../../contract/events.js";
import { describeMoment, HOUR, shifted } from "../../../contract/time.js";
import { seesEvent } from "../../access/policy.js";
import { sql } from "../../platform/db/kysely.js";
import { prepared } from "../../platform/db/prepared.js";
import { inviteUrl } from "../invites/issue.js";
import { pendingInviteCode } from "../invites/views.js";
import { presentNotice, selectNoticeViews } from "./views.js";
import { eventFacts, previewFacts } from "../mail/message.js";
import { unsubscribeToken } from "../mail/unsubscribe.js";

const selectNotice = prepared((db, { id }) => selectNoticeViews(db).where("notices.id", "=", id));

const selectEvent = prepared((db, { id, userId, now }) =>
    db
        .selectFrom("events")
        .selectAll()
        .select([seesEvent(userId).as("is_seen"), pendingInviteCode(id, userId, now).as("invite_code")])
        .select(
            sql`(select status from rsvps where event_id = events.id and user_id = ${userId})`.as("answer"),
        )
        .where("id", "=", id),
);

/** A reminder is worded from the event as it is now, and holds until `lead` before the start. */
const reminder = (lead) => ({
    holds: ({ notice, event, now }) =>
        notice.round === event.round &&
        ["going", "maybe"].includes(event.answer) &&
        shifted(now, lead) < event.starts_at,
    subject: ({ title, starts_at, tz }) => `Reminder: ${title}, ${describeMoment(starts_at, tz)}`,
    lead: ({ title, answer }) =>
        `${title} is coming up. You answered ${answer === "going" ? "Going" : "Maybe"}.`,
    action: "See the event or change your answer",
});

/** For each type: whether it `holds` and so is still worth sending, and its words. */
const TYPES = {
    // Within the last hour, the other reminder takes over.
    reminder_24h: reminder(HOUR),
    reminder_1h: reminder(0),
    promoted: {
        holds: ({ event }) => event.answer === "going",
        subject: ({ title }) => `You have a place at ${title}`,
        lead: ({ title }) => `A place came free. You are going to ${title}.`,
        action: "See the event or change your answer",
    },
    change: {
        holds: () => true,
        subject: ({ title }) => `Update: ${title}`,
        action: "See the event",
    },
    nudge: {
        holds: ({ event, now }) => !event.answer && now < (event.rsvp_closes_at ?? event.ends_at),
        subject: ({ title }) => `Are you going to ${title}?`,
        action: "Give your answer",
    },
};

export async function noticeLetter({ db, now }, mail, settings) {
    const [row] = await selectNotice(db, { id: mail.cause });
    if (!row || row.silent) return undefined;
    const notice = presentNotice(row);
    const [event] = await selectEvent(db, { id: notice.target_id, userId: notice.user_id, now });
    if (!event) return undefined;

    const letter = (event.status === "cancelled" ? cancellation : news)({ notice, event, now }, settings);
    return letter && { ...letter, unsubscribeToken: unsubscribeToken(settings, notice.user_id, notice.type) };
}

const eventUrl = ({ publicUrl }, event) => `${publicUrl}/events/${event.id}`;

/** Only the cancellation itself still goes, also when the event was deleted with its group. */
function cancellation({ notice, event, now }, settings) {
    const isCancellation = notice.type === "change" && notice.created_at >= event.updated_at;
    if (!isCancellation || event.ends_at <= now || !(event.is_seen || event.deleted_at)) return undefined;
    return {
        subject: `Cancelled: ${event.title}`,
        lead: notice.body,
        action: event.is_seen ? { label: "See the event", url: eventUrl(settings, event) } : undefined,
    };
}

function news({ notice, event, now }, settings) {
    const type = TYPES[notice.type];
    if (statusAt(event, now) !== "scheduled" || !type.holds({ notice, event, now })) return undefined;

    // A nudge also reaches invitees, who see no more than the preview until they accept.
    const isInvitee = notice.type === "nudge" && event.invite_code;
    if (!event.is_seen && !isInvitee) return undefined;
    return {
        subject: type.subject(event),
        lead: type.lead?.(event) ?? notice.body,
        facts: event.is_seen ? eventFacts(event) : previewFacts(event),
        action: {
            label: type.action,
            url: event.is_seen ? eventUrl(settings, event) : inviteUrl(settings, event.invite_code),
        },
    };
}
