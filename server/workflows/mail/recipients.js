import { hasComeAnyway, isPending, isUnanswered } from "../../access/invitations.js";
import { organizesEvent, whether } from "../../access/policy.js";
import { requireEventCreator, requireOrganizer, requireSight } from "../../access/standing.js";
import { sql } from "../../platform/db/kysely.js";
import { isListed } from "../../platform/db/lists.js";
import { followsSeriesIn } from "../../subjects/events/seriesEdits.js";
import { findGroup } from "../../subjects/groups/groups.js";
import { hasBounced } from "../../subjects/mail/bounces.js";
import { personKnownBy, surveyRecipients } from "../../subjects/notices/recipients.js";
import { audienceOf } from "../../subjects/notices/types/index.js";
import { mayMailInvites } from "../invites/byMail.js";

/**
 * For each thing that an organizer can do: the `kind` of notice that it sends, and `facts` for that kind's audience,
 * unless another `audience` stands in for it. `invites` picks the invites whose addresses are mailed too.
 */
const NOTICES = {
    event: {
        new_event: { kind: "new_event" },
        change: { kind: "change" },
        cancellation: { kind: "cancelled", invites: isPending },
        nudge: { kind: "nudge", invites: (now) => sql`${isUnanswered(now)} and not ${hasComeAnyway}` },
        update: { kind: "update" },
        update_to_unanswered: { kind: "update", facts: { toUnanswered: true } },
    },
    group: {
        // The event does not exist yet, so the group's people are counted.
        new_event: { kind: "new_event", audience: "readers" },
        new_invited_only_event: { kind: "new_event", audience: "organizers" },
        update: { kind: "group_update" },
    },
};

/** This date and the scheduled ones after it, as far as this person organizes them and any `edited` fields reach. */
async function idsFrom({ db, now }, eventId, userId, edited) {
    const later = await db
        .selectFrom(["events", "events as first"])
        .select(["events.id", "events.own_fields"])
        .where("first.id", "=", eventId)
        .where(sql`events.series_id = first.series_id and events.series_index > first.series_index`)
        .where(sql`events.status = 'scheduled' and events.ends_at > ${now} and ${organizesEvent(userId)}`)
        .execute();
    const reached = later.filter((date) => !edited || followsSeriesIn(date, edited.split(",")));
    return [eventId, ...reached.map(({ id }) => id)];
}

/** The addresses with no account that hold such `invites` to any of the events, each with `has_bounced`. */
const listInvitedAddresses = ({ db }, eventIds, invites) =>
    db
        .selectFrom("invites")
        .select(["email", whether(hasBounced(sql.ref("invites.email"))).as("has_bounced")])
        .distinct()
        .where(isListed(db, "target_id", JSON.stringify(eventIds)))
        .where(sql`user_id is null and email is not null and ${invites}`)
        .orderBy("email")
        .execute();

/** In a private group any member's new event asks the others. All else takes an organizer. */
async function requireSender(ctx, scope, userId, of) {
    const isNewEvent = scope.type === "group" && NOTICES.group[of].kind === "new_event";
    const group = isNewEvent && (await findGroup(ctx, scope.id));
    if (group?.visibility !== "private") return requireOrganizer(ctx, scope, userId);
    await requireEventCreator(ctx, scope.id, userId);
    return requireSight(ctx, scope, userId);
}

/** How many would be told if this organizer did it now, and a page of those who would get no mail. */
export async function listRecipients(
    ctx,
    settings,
    scope,
    userId,
    { of, following, edited, cursor = 0, limit },
) {
    const { era, may_ask_members: mayAskMembers } = await requireSender(ctx, scope, userId, of);
    const {
        kind,
        facts,
        invites,
        audience = audienceOf(kind, { ...facts, mayAskMembers }),
    } = NOTICES[scope.type][of];
    const ids = following ? await idsFrom(ctx, scope.id, userId, edited) : [scope.id];

    const accounts = await surveyRecipients(ctx, kind, {
        audience,
        type: scope.type,
        ids,
        era,
        exceptId: userId,
    });
    const mailsAddresses = of === "nudge" ? await mayMailInvites(ctx, settings, userId) : invites;
    const addresses = mailsAddresses ? await listInvitedAddresses(ctx, ids, invites(ctx.now)) : [];
    const bounced = addresses
        .filter(({ has_bounced }) => has_bounced)
        .map(({ email }) => personKnownBy(email));
    const withoutMail = [...accounts.withoutMail, ...bounced].sort(byName);
    return {
        told: accounts.told + addresses.length,
        without_mail: withoutMail.length,
        items: withoutMail.slice(cursor, cursor + limit),
        next: cursor + limit < withoutMail.length ? String(cursor + limit) : null,
    };
}

const { compare } = new Intl.Collator("en");

const byName = (one, other) => compare(one.display_name, other.display_name);
