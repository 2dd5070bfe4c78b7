import { sql } from "../platform/db/kysely.js";
import { isPending, isShareLink } from "./invitations.js";

/** A condition. A name that an organizer put on a list is not an account. */
export const hasAnyAccount = sql`exists (select 1 from users where listed_in is null)`;

/** Whether this person may sign up where that is by invite only: with a live share link, or an invite to them. */
export async function isInvitedOrFirst({ db, now }, { email, invite_code = "" }) {
    const { rows } = await sql`select 1 where not ${hasAnyAccount} or exists (select 1 from invites
        where invites.code = ${invite_code} and ${isPending(now)} and (${isShareLink} or invites.email = ${email}))`.execute(
        db,
    );
    return rows.length > 0;
}
