import { counted, FORMER_MEMBER } from "../../../contract/words.js";
import { sql } from "../../platform/db/kysely.js";
import { KEY, mapPage, pageThrough } from "../../platform/db/paging.js";
import { prepared } from "../../platform/db/prepared.js";
import { isSilenced } from "./silence.js";
import { NAME_SLOT } from "./types/about.js";
import { headingOf } from "./types/index.js";

/** A condition on a row of `notices`: no banner and no mail is due for it. */
export const isSilentNotice = isSilenced(sql.ref("notices.user_id"), {
    type: sql.ref("notices.type"),
    kind: sql`coalesce(notices.kind, notices.type)`,
    targetId: sql.ref("notices.target_id"),
});

export const selectNoticeViews = (db) =>
    db
        .selectFrom("notices")
        .leftJoin("users as actor", "actor.id", "notices.actor_id")
        .leftJoin("users as named", "named.id", "notices.named_id")
        .leftJoin("updates", "updates.id", "notices.update_id")
        .selectAll("notices")
        .select(["actor.display_name as actor_name", "named.display_name as named_name"])
        .select(["updates.body as update_text", isSilentNotice.as("silent")]);

/** Its `body` is its `sentence`, followed by any `note`: an organizer's own words. */
export function presentNotice(row) {
    const kind = row.kind ?? row.type;
    const data = JSON.parse(row.data ?? "{}");
    const sentence = sentenceOf(row).replace(NAME_SLOT, () => row.named_name ?? FORMER_MEMBER);
    const note = row.update_text ?? data.note;
    const body = note ? `${sentence} “${note}”` : sentence;
    return {
        ...row,
        kind,
        data,
        sentence,
        note,
        body,
        heading: headingOf(kind),
        silent: Boolean(row.silent),
    };
}

const selectNotice = prepared((db, { id }) => selectNoticeViews(db).where("notices.id", "=", id));

export async function findNotice({ db }, id) {
    const [row] = await selectNotice(db, { id });
    return row && presentNotice(row);
}

function sentenceOf({ actor_id, actor_name, others, title, body }) {
    if (!actor_id) return body;
    const actor = actor_name ?? FORMER_MEMBER;
    return others > 0 ? `${actor} and ${counted(others, "other")} answered ${title}.` : `${actor} ${body}`;
}

const NEWEST_FIRST = { by: { "notices.created_at": KEY.time, "notices.id": KEY.text }, descending: true };

export async function listNotices({ db }, userId, page) {
    const notices = selectNoticeViews(db).where("notices.user_id", "=", userId);
    return mapPage(await pageThrough(notices, NEWEST_FIRST, page), presentNotice);
}

/** An expression: how many notices the user has not read. */
export const unreadNoticesOf = (user) =>
    sql`(select count(*) from notices n where n.user_id = ${user} and not n.read)`;

const selectUnreadCount = prepared((db, { userId }) => sql`select ${unreadNoticesOf(userId)} as unread`);

export const countUnreadNotices = async ({ db }, userId) =>
    (await selectUnreadCount(db, { userId }))[0].unread;
