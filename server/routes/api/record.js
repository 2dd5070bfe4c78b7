import { recordFileName, SPREADSHEET } from "../../../contract/files.js";
import {
    periodQuery,
    recordQuery,
    recordReply,
    unpaidDatesQuery,
    unpaidDatesReply,
} from "../../../contract/record.js";
import { groupScope } from "../../access/scopes.js";
import { requireOrganizer } from "../../access/standing.js";
import { sendFile } from "../../platform/http/download.js";
import { idParams, personParams } from "../../platform/http/params.js";
import { exportRecord } from "../../subjects/export/workbooks.js";
import { listRecord, listUnpaidDates, sumUpRecord } from "../../subjects/rsvps/record.js";

export default async function recordRoutes(app) {
    const { read } = app.store;

    app.get(
        "/groups/:id/record",
        { schema: { params: idParams, querystring: recordQuery, response: { 200: recordReply } } },
        async ({ params: { id }, query: { from, to, ...page }, userId }) => {
            await requireOrganizer(read(), groupScope(id), userId);
            const span = { groupId: id, from, to };
            return { ...(await listRecord(read(), span, page)), ...(await sumUpRecord(read(), span)) };
        },
    );

    app.get(
        "/groups/:id/record/:user_id/unpaid",
        {
            schema: {
                params: personParams,
                querystring: unpaidDatesQuery,
                response: { 200: unpaidDatesReply },
            },
        },
        async ({ params: { id, user_id }, query: { from, to, ...page }, userId }) => {
            await requireOrganizer(read(), groupScope(id), userId);
            return listUnpaidDates(read(), { groupId: id, from, to }, user_id, page);
        },
    );

    app.get(
        "/groups/:id/record/export",
        { schema: { params: idParams, querystring: periodQuery } },
        async ({ params: { id }, query, userId }, reply) => {
            const { title } = await requireOrganizer(read(), groupScope(id), userId);
            const workbook = await exportRecord(read(), { groupId: id, ...query });
            return sendFile(reply, recordFileName(title), SPREADSHEET, workbook);
        },
    );
}
