import { counted, FORMER_MEMBER } from "../../../contract/words.js";
import { sql } from "../../platform/db/kysely.js";
import { KEY, mapPage, pageThrough } from "../../platform/db/paging.js";
import { prepared } from "../../platform/db/prepared.js";

/** A condition: the user has switched off banners and mail of this type. */
export const isMuted = (user, type) => sql`exists (
    select 1 from notify_prefs p where p.user_id = ${user} and p.type = ${type} and not p.enabled)`;

export const selectNoticeViews = (db) =>
    db
        .selectFrom("notices")
        .leftJoin("users as actor", "actor.id", "notices.actor_id")
        .selectAll("notices")
        .select("actor.display_name as actor_name")
        .select(isMuted(sql.ref("notices.user_id"), sql.ref("notices.type")).as("silent"));

export const presentNotice = (row) => ({ ...row, body: bodyOf(row), silent: Boolean(row.silent) });

function bodyOf({ actor_id, actor_name, others, title, body }) {
    if (!actor_id) return body;
    const actor = actor_name ?? FORMER_MEMBER;
    return others > 0 ? `${actor} and ${counted(others, "other")} answered ${title}.` : `${actor} ${body}`;
}

const NEWEST_FIRST = { by: { "notices.created_at": KEY.time, "notices.id": KEY.text }, descending: true };

export async function listNotices({ db }, userId, page) {
    const notices = selectNoticeViews(db).where("notices.user_id", "=", userId);
    return mapPage(await pageThrough(notices, NEWEST_FIRST, page), presentNotice);
}

const selectUnreadCount = prepared(
    (db, { userId }) => sql`select count(*) as unread from notices where user_id = ${userId} and not read`,
);

export const countUnreadNotices = async ({ db }, userId) =>
    (await selectUnreadCount(db, { userId }))[0].unread;
