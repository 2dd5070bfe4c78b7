import { sql } from "../platform/db/kysely.js";

const sharedWith = (groupId, field) => sql`case when ${sql.ref(`users.share_${field}`)}
    and not exists (select 1 from hidden_contacts hidden
        where hidden.user_id = users.id and hidden.group_id = ${groupId} and ${sql.ref(`hidden.hide_${field}`)})
    then ${sql.ref(`users.${field}`)} end`;

/** For a row of `users`: `email` and `phone`, each null unless they share it with this group, or with no group. */
export const sharedContactColumns = (groupId) =>
    ["email", "phone"].map((field) => sharedWith(groupId, field).as(field));
