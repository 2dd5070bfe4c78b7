import { once } from "node:events";
import { Worker } from "node:worker_threads";
import { SPREADSHEET } from "../../../contract/files.js";
import { eventScope } from "../../access/scopes.js";
import { requireOrganizer } from "../../access/standing.js";
import { sendEventFile } from "../../platform/http/download.js";
import { idParams } from "../../platform/http/params.js";
import { viewEvent } from "../../subjects/eventViews/view.js";
import { readAnswers } from "../../subjects/export/answers.js";

/** Writing a large workbook would hold up every other request, so a thread does it and then ends. */
async function writeInThread(workerData) {
    const [bytes] = await once(
        new Worker(new URL("../../subjects/export/worker.js", import.meta.url), { workerData }),
        "message",
    );
    return Buffer.from(bytes);
}

export default async function exportRoutes(app) {
    const { read } = app.store;
    // One export at a time bounds the threads and the memory that they can take.
    let lastExport;

    app.get("/events/:id/export", { schema: { params: idParams } }, async ({ params, userId }, reply) => {
        await requireOrganizer(read(), eventScope(params.id), userId);
        const event = await viewEvent(read(), params.id, userId);
        const workbook = Promise.allSettled([lastExport]).then(async () =>
            writeInThread({ event, answers: await readAnswers(read(), event.id) }),
        );
        lastExport = workbook;
        return sendEventFile(reply, event, SPREADSHEET, await workbook);
    });
}
