import { isPending } from "../../access/invitations.js";
import { sql } from "../../platform/db/kysely.js";
import { previewFacts } from "../mail/message.js";
import { unsubscribeToken } from "../mail/unsubscribe.js";
import { isMuted } from "../notices/views.js";
import { inviteUrl } from "../../../contract/invites.js";
import { selectInviteViews } from "./views.js";

/** It says no more than the preview does, since the reader has not accepted yet. */
export async function inviteLetter({ db, now }, mail, settings) {
    const invite = await selectInviteViews(db, now)
        .where("invites.id", "=", mail.cause)
        .where(isPending(now))
        .where(sql`not ${isMuted(sql.ref("invites.user_id"), "invite")}`)
        .executeTakeFirst();
    if (!invite) return undefined;

    const subject = `${invite.inviter_name} invited you to ${invite.title}`;
    return {
        subject,
        lead: subject,
        facts: previewFacts(invite),
        action: { label: "See the invite", url: inviteUrl(settings, invite.code) },
        note: `This invite is for ${mail.address} only. If it is not for you, you can ignore this mail.`,
        unsubscribeToken: invite.user_id && unsubscribeToken(settings, invite.user_id, "invite"),
    };
}
