import { statusAt } from "../../../contract/events.js";
import { inviteUrl } from "../../../contract/invites.js";
import { pendingInviteCode } from "../../access/invitations.js";
import { seesEvent, seesGroup } from "../../access/policy.js";
import { sql } from "../../platform/db/kysely.js";
import { prepared } from "../../platform/db/prepared.js";
import { eventFacts, previewFacts } from "../mail/message.js";
import { unsubscribeToken } from "../mail/unsubscribe.js";
import { NOTICE_KINDS } from "./types/index.js";
import { presentNotice, selectNoticeViews } from "./views.js";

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

const selectGroup = prepared((db, { id, userId }) =>
    db
        .selectFrom("groups")
        .selectAll()
        .select(["name as title", seesGroup(userId).as("is_seen")])
        .where("id", "=", id),
);

/** What a mailed notice can be about. */
const ITEMS = {
    event: {
        select: selectEvent,
        isOver: (event, now) => statusAt(event, now) !== "scheduled",
        facts: eventFacts,
    },
    group: { select: selectGroup, isOver: () => false, facts: () => [] },
};

/**
 * The letter for a notice's mail, or undefined once it has gone stale. The kind's `mail` is asked about the `item`
 * as it is now. Unless it `outlivesItem`, it goes only while the item is on and the reader sees it.
 */
export async function noticeLetter({ db, now }, { cause }, settings) {
    const [row] = await selectNotice(db, { id: cause });
    if (!row || row.silent) return undefined;
    const notice = presentNotice(row);
    const { mail } = NOTICE_KINDS[notice.kind ?? notice.type];
    const { select, isOver, facts } = ITEMS[notice.target_type];
    const [item] = await select(db, { id: notice.target_id, userId: notice.user_id, now });

    const isInvitee = mail.reachesInvitees && item.invite_code;
    const isCurrent = !isOver(item, now) && Boolean(item.is_seen || isInvitee);
    if (!(isCurrent || mail.outlivesItem) || mail.isStale?.({ notice, item, now })) return undefined;

    // An invitee learns no more than the preview until they accept.
    const url = item.is_seen
        ? `${settings.publicUrl}/${notice.target_type}s/${item.id}`
        : isInvitee && inviteUrl(settings, item.invite_code);
    return {
        // Someone who has lost sight of the item must not learn its new title.
        subject: mail.subject(url ? item : notice),
        lead: mail.lead?.(item) ?? notice.body,
        facts: isCurrent ? (item.is_seen ? facts : previewFacts)(item) : [],
        action: url ? { label: mail.action, url } : undefined,
        unsubscribeToken: unsubscribeToken(settings, notice.user_id, notice.type),
    };
}
