import { readableAddress } from "../../../contract/address.js";
import { inviteUrl } from "../../../contract/invites.js";
import { describeMoment } from "../../../contract/time.js";
import { isFromSomeoneBlocked, isPending } from "../../access/invitations.js";
import { isMemberOf } from "../../access/policy.js";
import { sql } from "../../platform/db/kysely.js";
import { answerUrl } from "../mail/answerTokens.js";
import { previewFacts } from "../mail/message.js";
import { unsubscribeToken } from "../mail/unsubscribe.js";
import { hasSwitchedOff } from "../notices/silence.js";
import { selectInviteViews } from "./views.js";

/** It says no more than the preview does, since the reader has not accepted yet. */
export async function inviteLetter({ db, now }, mail, settings) {
    const invite = await selectInviteViews(db, now)
        .leftJoin("users as reader", (join) =>
            join.onRef("reader.id", "=", "invites.user_id").on("reader.email", "=", mail.address),
        )
        .select(["invites.created_at", "reader.id as reader_id", "reader.address_version"])
        .select(sql`coalesce(groups.name, ${ownGroupName})`.as("sender"))
        .where("invites.id", "=", mail.cause)
        .where(isPending(now))
        .where(
            sql`not ${hasSwitchedOff(sql.ref("invites.user_id"), "invite")} and not ${isFromSomeoneBlocked}`,
        )
        .executeTakeFirst();
    // With neither, the invitee has changed their address since.
    if (!invite?.email && !invite?.reader_id) return undefined;

    const { reader_id, address_version, inviter_name, title, target_type, target_id } = invite;
    const sentence = inviter_name ? `${inviter_name} invited you to ${title}` : `You are invited to ${title}`;
    const reader = reader_id && { id: reader_id, email: mail.address, address_version };
    return {
        subject: mail.created_at > invite.created_at ? `Reminder: ${sentence}` : sentence,
        sender: invite.sender,
        title,
        lead: sentence + (invite.with_following ? ", on this date and those that follow." : "."),
        facts: previewFacts(invite),
        answerUrl: reader && target_type === "event" && answerUrl(settings, reader, target_id),
        action: { label: "See the invite", url: inviteUrl(settings, invite.code) },
        note: `${describeLife(invite)} It is for ${readableAddress(mail.address)} only. If it is not for you, you can ignore this mail.`,
        unsubscribeToken: reader && unsubscribeToken(settings, reader_id, "invite"),
    };
}

function describeLife({ starts_at, expires_at, tz, with_following }) {
    const end = tz ? describeMoment(expires_at, tz) : `${describeMoment(expires_at, "UTC")} UTC`;
    return starts_at && starts_at < expires_at && !with_following
        ? `This invite ends with the event, and on ${end} at the latest.`
        : `This invite lasts until ${end}.`;
}

/** The name of the event's group, if the invitee is a member. */
const ownGroupName = sql`(select name from groups its
    where its.id = events.group_id and ${isMemberOf(sql.ref("its.id"), sql.ref("invites.user_id"))})`;
