import { randomUUID } from "node:crypto";
import { currentTime } from "../../contract/time.js";
import { inBatches } from "../platform/db/batches.js";

/** Emits as the socket's person, and gives the ack or rejects with its refusal. */
export async function ask(socket, name, payload) {
    const reply = await socket.timeout(20_000).emitWithAck(name, payload);
    if (reply.error) throw Object.assign(new Error(), reply.error);
    return reply;
}

/** Sends a message to a thread, a group or an event. */
export const say = (socket, { id }, body = "Hello", client_id = randomUUID()) =>
    ask(socket, "message:send", { thread_id: id, client_id, body });

export const readThread = (socket, { id }, details) =>
    ask(socket, "thread:read", { thread_id: id, ...details });

/** The texts that this person sees in a thread, oldest first. */
export const bodiesIn = async (person, { id }) =>
    (await person.get(`/threads/${id}/messages?limit=200`)).items.map(({ body }) => body).reverse();

/** Stores "Message 1" to "Message `count`" as a group's first messages, faster than a socket may send them. */
export async function fillChat({ db }, group, sender, count) {
    const created_at = currentTime();
    await db
        .insertInto("threads")
        .values({ id: group.id, kind: "group", last_seq: count, last_message_at: created_at, created_at })
        .execute();
    const messages = Array.from({ length: count }, (_, index) => ({
        id: randomUUID(),
        thread_id: group.id,
        seq: index + 1,
        sender_id: sender.id,
        client_id: randomUUID(),
        body: `Message ${index + 1}`,
        created_at,
    }));
    for (const batch of inBatches(messages)) await db.insertInto("messages").values(batch).execute();
}
