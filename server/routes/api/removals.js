import { done, pageOf, pageQuery, person } from "../../../contract/fields.js";
import { eventReachReply, groupReachReply } from "../../../contract/visibility.js";
import { idParams, personParams } from "../../platform/http/params.js";
import { measureEventReach, measureGroupReach } from "../../access/visibilityImpact.js";
import { liftRemoval, listRemovals } from "../../subjects/removals/removals.js";
import { requireOrganizer } from "../../access/scopes.js";

const REACH = {
    group: { measure: measureGroupReach, reply: groupReachReply },
    event: { measure: measureEventReach, reply: eventReachReply },
};

export default async function accessRoutes(app) {
    const { read, write } = app.store;

    for (const type of ["group", "event"]) {
        app.get(
            `/${type}s/:id/reach`,
            { schema: { params: idParams, response: { 200: REACH[type].reply } } },
            async ({ params, userId }) => {
                await requireOrganizer(read(), { type, id: params.id }, userId);
                return REACH[type].measure(read(), params.id);
            },
        );

        app.get(
            `/${type}s/:id/removals`,
            { schema: { params: idParams, querystring: pageQuery, response: { 200: pageOf(person) } } },
            async ({ params, query, userId }) => {
                await requireOrganizer(read(), { type, id: params.id }, userId);
                return listRemovals(read(), params.id, query);
            },
        );

        app.delete(
            `/${type}s/:id/removals/:user_id`,
            { schema: { params: personParams, response: { 200: done } } },
            ({ params, userId }) =>
                write(async (tx) => {
                    await requireOrganizer(tx, { type, id: params.id }, userId);
                    await liftRemoval(tx, params.id, params.user_id);
                    tx.announce("refresh", [params.user_id]);
                    return {};
                }),
        );
    }
}
