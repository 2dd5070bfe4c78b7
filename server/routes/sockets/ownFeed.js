import { sql } from "../../platform/db/kysely.js";
import { isListed } from "../../platform/db/lists.js";
import { prepared } from "../../platform/db/prepared.js";
import { batchByKey } from "../../platform/sockets/batchByKey.js";
import { retryOnOutage } from "../../platform/jobs/retryOnOutage.js";
import { emitEachHere, emitHere, isConnectedHere } from "../../platform/sockets/rooms.js";
import { unreadNoticesOf } from "../../subjects/notices/views.js";
import { inSteps, onlyConnected } from "./connected.js";
import { restAfter } from "./crowds.js";

const selectUnread = prepared(
    (db, { userIds }) => sql`select id, ${unreadNoticesOf(sql.ref("users.id"))} as unread
        from users where ${isListed(db, "id", userIds)}`,
);

/** Tells people what has changed of their own, and keeps their count of unread notices current. */
export function attachOwnFeed({ io, store, closing, background }, peers) {
    async function send(everyone, part) {
        for await (const userIds of inSteps(onlyConnected(io, everyone))) {
            if (part !== "notices") {
                emitHere(io, userIds, "refresh", { parts: [part] });
                continue;
            }
            const counts = await selectUnread(store.read().db, { userIds: JSON.stringify(userIds) });
            emitEachHere(
                io,
                "notices:changed",
                counts.map(({ id, unread }) => [id, { unread }]),
            );
        }
    }

    const add = batchByKey(retryOnOutage(send, closing), { restAfter, closing });
    const tellOf = (part, userId) => isConnectedHere(io, userId) && add(part, userId);
    const recount = (notices) => Promise.all(notices.map(({ user_id }) => tellOf("notices", user_id)));
    peers.onCommitted("ownChanged", ({ userId, part }) => tellOf(part, userId));
    peers.onCommitted("noticesRead", (userId) => tellOf("notices", userId));
    store.committed.on("noticesCreated", recount);
    io.on("noticesCreated", (notices) => background.run(() => recount(notices)));
}
