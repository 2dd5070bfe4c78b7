import { recipientsQuery, recipientsReply } from "../../../contract/recipients.js";
import { idParams } from "../../platform/http/params.js";
import { listRecipients } from "../../workflows/mail/recipients.js";

export default async function recipientRoutes(app) {
    for (const type of ["group", "event"]) {
        app.get(
            `/${type}s/:id/recipients`,
            {
                schema: {
                    params: idParams,
                    querystring: recipientsQuery(type),
                    response: { 200: recipientsReply },
                },
            },
            ({ params, query, userId }) =>
                listRecipients(app.store.read(), app.settings, { type, id: params.id }, userId, query),
        );
    }
}
