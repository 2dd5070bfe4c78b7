import { sql } from "../../platform/db/kysely.js";
import { prepared } from "../../platform/db/prepared.js";
import { isSilentNotice } from "./views.js";

/** The ids of all that a notice is about: its target, or each of its dates. */
export const targetIdsOf = ({ target_id, data }) => data.eventIds ?? [target_id];

const selectNewer = prepared(
    (db, { id, user_id, created_at }) => sql`select target_id, data from notices
        where user_id = ${user_id} and created_at >= ${created_at} and (created_at > ${created_at} or id > ${id})
            and data is not null and not ${isSilentNotice}`,
);

/** Those of a notice's topics on which no newer notice has told its reader. Undefined if it has none. */
export async function findUnrepeatedTopics({ db }, notice) {
    if (!notice.data.topics) return undefined;
    const newer = (await selectNewer(db, notice)).map((row) => ({ ...row, data: JSON.parse(row.data) }));
    const isRepeated = (topic, id) =>
        newer.some((each) => each.data.topics?.includes(topic) && targetIdsOf(each).includes(id));
    return notice.data.topics.filter((topic) => !targetIdsOf(notice).every((id) => isRepeated(topic, id)));
}
