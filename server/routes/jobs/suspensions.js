import { prepared } from "../../platform/db/prepared.js";
import { userRoom } from "../../platform/sockets/rooms.js";

const EVERY_SECOND = "* * * * * *";

const selectSuspended = prepared((db) =>
    db.selectFrom("users").select("id").where("suspended_at", "is not", null),
);

/** `turnout suspend` runs in another process, whose news does not reach this one. So this looks for itself. */
export default async function closeSuspendedSockets({ store, io, jobs }) {
    jobs.schedule(EVERY_SECOND, async () => {
        if (io.sockets.sockets.size === 0) return;
        for (const { id } of await selectSuspended(store.read().db, {})) {
            io.local.in(userRoom(id)).disconnectSockets(true);
        }
    });
}
