import { ROLES } from "../../../contract/groups.js";
import { sharedContactColumns } from "../../access/contacts.js";
import { isOneOf } from "../../access/relations.js";
import { KEY, mapPage, pageThrough } from "../../platform/db/paging.js";
import { contains } from "../../platform/db/search.js";
import { PERSON_COLUMNS, presentPerson } from "../accounts/people.js";

const IN_ORDER_OF_JOINING = {
    by: { "group_members.joined_at": KEY.time, "group_members.user_id": KEY.text },
};

export async function listMembers({ db }, groupId, { q, ...page }) {
    const members = db
        .selectFrom("group_members")
        .innerJoin("users", "users.id", "group_members.user_id")
        .select([...PERSON_COLUMNS, ...sharedContactColumns(groupId), "role", "joined_at"])
        .where("group_id", "=", groupId)
        .where(isOneOf("role", ROLES))
        .$if(Boolean(q), (rows) => rows.where(contains("users.search_text", q)));
    return mapPage(await pageThrough(members, IN_ORDER_OF_JOINING, page), (row) => ({
        ...presentPerson(row),
        email: row.email ?? undefined,
        phone: row.phone ?? undefined,
    }));
}
