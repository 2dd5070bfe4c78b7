import { groupScope } from "../../access/scopes.js";
import { KEY, mapPage, pageThrough } from "../../platform/db/paging.js";
import { PERSON_COLUMNS, presentPerson } from "../accounts/people.js";
import { announceChange } from "../news/announce.js";

function announceRequest(tx, groupId, userIds) {
    announceChange(tx, groupScope(groupId), "details", userIds);
    for (const part of ["details", "requests"]) announceChange(tx, groupScope(groupId), part, "organizers");
}

/** Returns whether it is new. */
export async function addRequest(tx, groupId, userId) {
    const added = await tx.db
        .insertInto("group_requests")
        .values({ group_id: groupId, user_id: userId, requested_at: tx.now })
        .onConflict((conflict) => conflict.doNothing())
        .returning("user_id")
        .executeTakeFirst();
    if (added) announceRequest(tx, groupId, [userId]);
    return Boolean(added);
}

/** Drops one person's request, or all. Returns whether there was any. */
export async function dropRequests(tx, groupId, userId) {
    const dropped = await tx.db
        .deleteFrom("group_requests")
        .where("group_id", "=", groupId)
        .$if(Boolean(userId), (requests) => requests.where("user_id", "=", userId))
        .returning("user_id")
        .execute();
    if (dropped.length > 0)
        announceRequest(
            tx,
            groupId,
            dropped.map(({ user_id }) => user_id),
        );
    return dropped.length > 0;
}

const OLDEST_FIRST = { by: { "group_requests.requested_at": KEY.time, "group_requests.user_id": KEY.text } };

export async function listRequests({ db }, groupId, page) {
    const requests = db
        .selectFrom("group_requests")
        .innerJoin("users", "users.id", "group_requests.user_id")
        .select([...PERSON_COLUMNS, "requested_at"])
        .where("group_id", "=", groupId);
    return mapPage(await pageThrough(requests, OLDEST_FIRST, page), presentPerson);
}
