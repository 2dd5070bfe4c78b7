import { sql } from "../../platform/db/kysely.js";
import { takesMail } from "../mail/bounces.js";
import { NOTICE_KINDS } from "./types/index.js";

const MUTABLE_KINDS = Object.keys(NOTICE_KINDS).filter((kind) => NOTICE_KINDS[kind].isMutable);

/** A condition: the user has switched off banners and mail of this type. */
export const hasSwitchedOff = (user, type) => sql`exists (
    select 1 from notify_prefs p where p.user_id = ${user} and p.type = ${type} and not p.enabled)`;

/** An expression: the id of the group that a target is in, or is. A chat has the id of its group or event. */
function groupOf(targetId) {
    const scopeId = sql`coalesce((select scope_id from polls where polls.id = ${targetId}), ${targetId})`;
    return sql`coalesce((select group_id from events its where its.id = ${scopeId}), ${scopeId})`;
}

const hasMuted = (user, { kind, targetId }) => sql`exists (select 1 from mutes
    where mutes.user_id = ${user} and (
        (mutes.target_type = 'thread' and ${kind} = 'message' and mutes.target_id = ${targetId})
        or (mutes.target_type = 'group' and ${kind} in (${sql.join(MUTABLE_KINDS.map((name) => sql.lit(name)))})
            and mutes.target_id = ${groupOf(targetId)})))`;

/** A condition: the user wants no banner and no mail for a notice of this `{ type, kind, targetId }`. */
export const isSilenced = (user, notice) =>
    sql`(${hasSwitchedOff(user, notice.type)} or ${hasMuted(user, notice)})`;

/** A condition on a row of `users`: such a notice is mailed to them. */
export const getsMailOf = (notice) =>
    sql`(${takesMail()} and not ${isSilenced(sql.ref("users.id"), notice)})`;
