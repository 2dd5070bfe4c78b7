import { done, pageQuery } from "../../../contract/fields.js";
import { updateInput, updateReply, updatesReply } from "../../../contract/updates.js";
import { requireJoined } from "../../access/standing.js";
import { idParams } from "../../platform/http/params.js";
import { listUpdates } from "../../subjects/updates/updates.js";
import { sendUpdate, takeDownUpdate } from "../../workflows/updates/updates.js";

const updateParams = idParams.extend({ update_id: idParams.shape.id });

export default async function updateRoutes(app) {
    const { read, write } = app.store;

    for (const type of ["group", "event"]) {
        const path = `/${type}s/:id/updates`;
        const scopeOf = ({ id }) => ({ type, id });

        app.get(
            path,
            { schema: { params: idParams, querystring: pageQuery, response: { 200: updatesReply } } },
            async ({ params, query, userId }) => {
                const scope = scopeOf(params);
                return listUpdates(read(), scope, await requireJoined(read(), scope, userId), query);
            },
        );

        app.post(
            path,
            { schema: { params: idParams, body: updateInput, response: { 200: updateReply } } },
            ({ params, body, userId }) => write((tx) => sendUpdate(tx, scopeOf(params), userId, body)),
        );

        app.delete(
            `${path}/:update_id`,
            { schema: { params: updateParams, response: { 200: done } } },
            async ({ params, userId }) => {
                await write((tx) => takeDownUpdate(tx, scopeOf(params), params.update_id, userId));
                return {};
            },
        );
    }
}
