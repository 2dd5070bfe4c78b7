import { FORMER_MEMBER } from "../../../contract/words.js";
import { currentStatus, isPending, isShareLink } from "../../access/invitations.js";
import { sql } from "../../platform/db/kysely.js";
import { KEY, pageThrough } from "../../platform/db/paging.js";

/* What organizers see of the invites that have gone out. They never see a personal code. */

const NEWEST_FIRST = { by: { "invites.id": KEY.text }, descending: true };

const selectInvitesTo = (db, target) =>
    db.selectFrom("invites").where("target_id", "=", target.id).where("invites.status", "<>", "withdrawn");

/** An address is never paired with a name, since members choose whether to share theirs. */
export function listInvitees({ db, now }, target, { status, ...page }) {
    const invitees = selectInvitesTo(db, target)
        .leftJoin("users", (join) => join.onRef("users.id", "=", "user_id").on("invites.email", "is", null))
        .select([
            "invites.id",
            "invites.email",
            "display_name",
            "expires_at",
            currentStatus(now).as("status"),
        ])
        .where(sql`not ${isShareLink}`)
        .$if(Boolean(status), (all) => all.where(currentStatus(now), "=", status));
    return pageThrough(invitees, NEWEST_FIRST, page);
}

export function listShareLinks({ db, now }, target, page) {
    const links = selectInvitesTo(db, target)
        .leftJoin("users", "users.id", "inviter_id")
        .select(["invites.id", "code", "inviter_id", "expires_at"])
        .select(sql`coalesce(display_name, ${FORMER_MEMBER})`.as("inviter_name"))
        .where(isShareLink)
        .where(isPending(now));
    return pageThrough(links, NEWEST_FIRST, page);
}
