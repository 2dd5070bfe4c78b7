import { done, pageOf, pageQuery, person } from "../../../contract/fields.js";
import { groupScope } from "../../access/scopes.js";
import { requireOrganizer } from "../../access/standing.js";
import { idParams, personParams } from "../../platform/http/params.js";
import { listRequests } from "../../subjects/groups/requests.js";
import { approveRequest, declineRequest, withdrawRequest } from "../../workflows/groups/joining.js";

const oneRequest = { schema: { params: personParams, response: { 200: done } } };

export default async function requestRoutes(app) {
    const { read, write } = app.store;

    app.get(
        "/groups/:id/requests",
        { schema: { params: idParams, querystring: pageQuery, response: { 200: pageOf(person) } } },
        async ({ params, query, userId }) => {
            await requireOrganizer(read(), groupScope(params.id), userId);
            return listRequests(read(), params.id, query);
        },
    );

    app.put("/groups/:id/requests/:user_id", oneRequest, async ({ params: { id, user_id }, userId }) => {
        await write((tx) => approveRequest(tx, id, user_id, userId));
        return {};
    });

    app.delete("/groups/:id/requests/:user_id", oneRequest, async ({ params: { id, user_id }, userId }) => {
        await write((tx) =>
            user_id === userId ? withdrawRequest(tx, id, userId) : declineRequest(tx, id, user_id, userId),
        );
        return {};
    });
}
