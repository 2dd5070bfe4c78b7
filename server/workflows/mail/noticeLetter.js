import { inviteUrl } from "../../../contract/invites.js";
import { writeCalendarFile } from "../../subjects/calendar/entry.js";
import { answerUrl } from "../../subjects/mail/answerTokens.js";
import { eventFacts, previewFacts } from "../../subjects/mail/message.js";
import { unsubscribeToken } from "../../subjects/mail/unsubscribe.js";
import { findUnrepeatedTopics, targetIdsOf } from "../../subjects/notices/topics.js";
import { NOTICE_KINDS } from "../../subjects/notices/types/index.js";
import { findNotice } from "../../subjects/notices/views.js";
import { findItem, findReader, itemUrl } from "./items.js";

/** Later dates are only named, or mail programs would cut the mail short. */
const DATES_WITH_ANSWERS = 6;

/**
 * The letter for a notice's mail, or undefined once it has gone stale. It is worded from its items as they are
 * now. The table of notices says what a kind's `mail` holds.
 */
export async function noticeLetter(ctx, queued, settings) {
    const notice = await findNotice(ctx, queued.cause);
    const reader = notice && !notice.silent && (await findReader(ctx, notice.user_id, queued));
    if (!reader) return undefined;

    const { mail } = NOTICE_KINDS[notice.kind];
    const topics = await findUnrepeatedTopics(ctx, notice);
    if (topics?.length === 0 && !notice.note) return undefined;
    const context = { notice, topics, now: ctx.now };
    const items = await findItemsStillDue(ctx, mail, context);
    const [item] = items;
    if (!item) return undefined;
    Object.assign(context, { item, items });

    const url = urlFor(item, mail, settings);
    const answerUrlOf = (event) =>
        mail.hasAnswers && event.type === "event" && answerUrl(settings, reader, event.id);
    return {
        // Someone who has lost sight of the item must not learn its new title.
        subject: mail.subject(url || item.was_invited ? item : { ...item, title: notice.title }, context),
        title: url ? item.title : notice.title,
        sender: item.is_seen ? item.group_name : undefined,
        lead: mail.lead?.(item, context) ?? sentenceFor(notice, item, mail),
        quote: notice.note,
        ...(isCurrent(item, mail) && particularsOf(items, answerUrlOf)),
        action: url && { label: mail.action, url },
        calendar: mail.hasCalendar && (await writeCalendarFile(item, settings.publicUrl)),
        unsubscribeToken: unsubscribeToken(settings, reader.id, notice.type),
    };
}

const isInvitee = (item, mail) => Boolean(mail.reachesInvitees && item.invite_code);

const isCurrent = (item, mail) => !item.is_over && Boolean(item.is_seen || isInvitee(item, mail));

/** Where the facts give the time as it is now, the sentence leaves out the one that it was written with. */
const sentenceFor = ({ sentence, data }, item, mail) =>
    data.naming && isCurrent(item, mail) ? sentence.replace(data.naming, () => item.title) : sentence;

function urlFor(item, mail, settings) {
    if (item.is_seen) return itemUrl(settings, item);
    return isInvitee(item, mail) ? inviteUrl(settings, item.invite_code) : undefined;
}

async function findItemsStillDue(ctx, mail, context) {
    const { target_type: type, user_id, actor_id } = context.notice;
    const items = [];
    for (const id of targetIdsOf(context.notice)) {
        const item = await findItem(ctx, { type, id }, user_id);
        const isDue = item && (isCurrent(item, mail) || mail.outlivesItem);
        const actorsItem = mail.isAboutActor && (await findItem(ctx, { type, id }, actor_id));
        if (isDue && !mail.isStale?.({ ...context, item, actorsItem })) items.push(item);
    }
    return items;
}

/** An invitee learns no more than the preview until they accept. */
function factsOf(item) {
    if (item.type !== "event") return [];
    return item.is_seen ? eventFacts(item) : previewFacts(item);
}

function particularsOf(items, answerUrlOf) {
    if (items.length === 1) return { facts: factsOf(items[0]), answerUrl: answerUrlOf(items[0]) };
    const dates = items.map((item, index) => ({
        label: factsOf(item)
            .slice(0, 2)
            .map(([, value]) => value)
            .join("\n"),
        answerUrl: index < DATES_WITH_ANSWERS && answerUrlOf(item),
    }));
    return { dates };
}
