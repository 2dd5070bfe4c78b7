import { SPREADSHEET } from "../../../contract/files.js";
import { eventScope } from "../../access/scopes.js";
import { requireOrganizer } from "../../access/standing.js";
import { sendEventFile } from "../../platform/http/download.js";
import { idParams } from "../../platform/http/params.js";
import { viewEvent } from "../../subjects/eventViews/view.js";
import { exportAttendees } from "../../subjects/export/workbooks.js";

export default async function exportRoutes(app) {
    const { read } = app.store;

    app.get("/events/:id/export", { schema: { params: idParams } }, async ({ params, userId }, reply) => {
        await requireOrganizer(read(), eventScope(params.id), userId);
        const event = await viewEvent(read(), params.id, userId);
        return sendEventFile(reply, event, SPREADSHEET, await exportAttendees(read(), event));
    });
}
