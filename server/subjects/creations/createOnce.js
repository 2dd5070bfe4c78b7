import { Refusal } from "../../../contract/errors.js";

/**
 * Runs `create` and gives its result, which is small and fits JSON, such as an id. For a client id that this
 * person has sent before it gives the first result instead. Of two that race, one fails on the key and is run again.
 */
export async function createOnce({ db }, { kind, userId, clientId }, create) {
    if (!clientId) return create();
    const earlier = await db
        .selectFrom("creations")
        .selectAll()
        .where("user_id", "=", userId)
        .where("client_id", "=", clientId)
        .executeTakeFirst();
    if (earlier?.kind === kind) return JSON.parse(earlier.result);
    if (earlier) throw Refusal.invalid({ client_id: "That client id belongs to another request." });

    const result = await create();
    await db
        .insertInto("creations")
        .values({ user_id: userId, client_id: clientId, kind, result: JSON.stringify(result) })
        .execute();
    return result;
}
