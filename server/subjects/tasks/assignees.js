import { Refusal } from "../../../contract/errors.js";
import { isBeforeTheirTime, scopeOf } from "../../access/content.js";
import { findStanding } from "../../access/scopes.js";
import { seesHistoryOf, selectPeopleOf } from "../../access/relations.js";
import { PERSON_COLUMNS, presentPerson } from "../accounts/people.js";
import { sql } from "../../platform/db/kysely.js";
import { KEY, mapPage, pageThrough } from "../../platform/db/paging.js";
import { contains } from "../../platform/db/search.js";
import { notify } from "../notices/notify.js";

const BY_NAME = { by: { "users.search_text": KEY.text, "people.user_id": KEY.text } };

/** The people who can read the list, and so can be given its tasks. */
export async function listAssignees({ db }, list, { q, ...page }) {
    const joined = selectPeopleOf(db, scopeOf(list)).$if(list.scope_type === "group", (members) =>
        members.where(seesHistoryOf(list.scope_id, sql.ref("people.user_id"), list.created_at)),
    );
    const people = db
        .selectFrom(joined.as("people"))
        .innerJoin("users", "users.id", "people.user_id")
        .select([...PERSON_COLUMNS, "users.search_text"])
        .$if(Boolean(q), (rows) => rows.where(contains("users.search_text", q)));
    return mapPage(await pageThrough(people, BY_NAME, page), presentPerson);
}

/** Checks a task's new assignee, and tells them unless they took it themselves. */
export async function assign(tx, list, { title, assignee_id }, organizerId) {
    const standing = await findStanding(tx, scopeOf(list), assignee_id);
    if (!standing?.joined) {
        throw Refusal.invalid({ assignee_id: `Choose someone who has joined this ${list.scope_type}.` });
    }
    if (isBeforeTheirTime(list, standing)) {
        throw Refusal.invalid({
            assignee_id: "They cannot see this list: it is from before the group opened.",
        });
    }
    if (assignee_id === organizerId) return;
    await notify(tx, [assignee_id], {
        type: "task",
        target: { type: "task_list", id: list.id },
        title: standing.title,
        actorId: organizerId,
        body: `gave you a task: ${title}`,
    });
}
