import { FORMER_MEMBER } from "../../../contract/words.js";
import {
    currentStatus,
    hasComeAnyway,
    INVITEE,
    isAlsoInvitedByName,
    isInTime,
    isPending,
    isShareLink,
} from "../../access/invitations.js";
import { whether } from "../../access/policy.js";
import { sql } from "../../platform/db/kysely.js";
import { KEY, mapPage, pageThrough } from "../../platform/db/paging.js";
import { hasBounced } from "../mail/bounces.js";

/* What organizers see of the invites that have gone out. They never see a personal code. */

const NEWEST_FIRST = { by: { "invites.id": KEY.text }, descending: true };

const selectInvitesTo = (db, target) =>
    db.selectFrom("invites").where("target_id", "=", target.id).where("invites.status", "<>", "withdrawn");

/** Coming to one date does not take up an invite to those that follow. */
const isSettled = sql`(invites.status = 'accepted' or (not with_following and ${hasComeAnyway}))`;

/** How it turned out, also if they came by another way or have answered since. */
const outcomeOf = (now) => sql`case
    when ${isSettled} then coalesce((select 'declined' from rsvps
        where event_id = invites.target_id and user_id = ${INVITEE} and rsvps.status = 'not_going'), 'accepted')
    when invites.status = 'blocked' and ${isInTime(now)} then 'pending'
    when ${isPending(now)} and ${hasBounced(sql.ref("invites.email"))} then 'bounced'
    else ${currentStatus(now)} end`;

/** An address is never paired with a name, since members choose whether to share theirs. */
export async function listInvitees({ db, now }, target, { status, ...page }, { mayMail }) {
    const invitees = selectInvitesTo(db, target)
        .leftJoin("users", (join) => join.onRef("users.id", "=", "user_id").on("invites.email", "is", null))
        .select(["invites.id", "invites.email", "display_name", "expires_at", "invites.status as stored"])
        .select([outcomeOf(now).as("status"), whether(isSettled).as("is_settled")])
        .where(sql`not ${isShareLink} and not ${isAlsoInvitedByName}`)
        .$if(Boolean(status), (all) => all.where(outcomeOf(now), "=", status));
    return mapPage(await pageThrough(invitees, NEWEST_FIRST, page), (invite) => {
        const isOpen = !invite.is_settled;
        const canBeSent = !invite.email || (mayMail && invite.status !== "bounced");
        return {
            ...invite,
            can_withdraw: isOpen,
            can_renew: isOpen && canBeSent && isRenewable({ ...invite, status: invite.stored }),
        };
    });
}

/** Someone invited by name, whose invite was ended, has left the group or was removed. */
export const isRenewable = ({ email, status }) => Boolean(email) || status !== "expired";

export async function listShareLinks({ db, now }, target, page) {
    const links = selectInvitesTo(db, target)
        .leftJoin("users", "users.id", "inviter_id")
        .select(["invites.id", "code", "inviter_id", "expires_at", "with_following"])
        .select(sql`coalesce(display_name, ${FORMER_MEMBER})`.as("inviter_name"))
        .where(isShareLink)
        .where(isPending(now));
    return mapPage(await pageThrough(links, NEWEST_FIRST, page), (link) => ({
        ...link,
        following: Boolean(link.with_following),
    }));
}
