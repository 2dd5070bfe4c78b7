import { setTimeout as pause } from "node:timers/promises";
import { noticeReply } from "../../../contract/notices.js";
import { retryOnOutage } from "../../platform/jobs/retryOnOutage.js";
import { isOutage } from "../../platform/outage.js";
import { emitToUsers, isConnectedHere } from "../../platform/sockets/rooms.js";
import { continueDelivery, findNextDelivery, restDelivery } from "../../subjects/notices/deliveries.js";
import { presentNotice, selectNoticeViews } from "../../subjects/notices/views.js";

/** Finds what a stopped server, or an outage, left unfinished. */
const EVERY_TEN_SECONDS = "*/10 * * * * *";

/** Long enough for a request to be answered between two steps of a delivery. */
const PAUSE_MILLISECONDS = 5;

export default async function noticeService(app) {
    finishDeliveries(app);
    sendToOpenApps(app);
}

function finishDeliveries({ store, jobs, log }) {
    async function continueOrRest(delivery) {
        try {
            await store.write((tx) => continueDelivery(tx, delivery));
        } catch (err) {
            if (isOutage(err)) throw err;
            log.error(
                { err, delivery: delivery.id },
                "A notice could not be delivered, and is tried again later",
            );
            await store.write((tx) => restDelivery(tx, delivery));
        }
    }

    const wake = jobs.schedule(EVERY_TEN_SECONDS, async (signal) => {
        while (!signal.aborted) {
            const delivery = await findNextDelivery(store.read());
            if (!delivery) return;
            await continueOrRest(delivery);
            await pause(PAUSE_MILLISECONDS);
        }
    });
    store.committed.on("deliveryQueued", wake);
}

/** Most people have no app open, so only the others' notices are read back. */
function sendToOpenApps(app) {
    const { store, io, closing, background } = app;

    const sendToOwnSockets = retryOnOutage(async (notices) => {
        const ids = notices.filter(({ user_id }) => isConnectedHere(io, user_id)).map(({ id }) => id);
        if (ids.length === 0) return;
        const rows = await selectNoticeViews(store.read().db)
            .where("notices.id", "in", ids)
            .orderBy("notices.id")
            .execute();
        for (const row of rows) {
            emitToUsers(io.local, [row.user_id], "notice:new", noticeReply.parse(presentNotice(row)));
        }
    }, closing);

    store.committed.on("noticesCreated", sendToOwnSockets);
    if (store.database.dialect === "postgres") {
        // One message to the other servers for a whole batch, not one for each notice.
        store.committed.on("noticesCreated", (notices) => io.serverSideEmit("noticesCreated", notices));
        io.on("noticesCreated", (notices) => background.run(() => sendToOwnSockets(notices)));
    }
    store.committed.on("noticesRead", (userId) => emitToUsers(io, [userId], "notice:read"));
}
