import { done, pageOf, pageQuery, person } from "../../../contract/fields.js";
import { eventImpactReply, groupImpactReply } from "../../../contract/visibility.js";
import { requireOrganizer } from "../../access/standing.js";
import { measureEventImpact, measureGroupImpact } from "../../access/visibilityImpact.js";
import { idParams, personParams } from "../../platform/http/params.js";
import { listRemovals } from "../../subjects/removals/removals.js";
import { letBackIn } from "../../workflows/access/letBackIn.js";

const IMPACT = {
    group: { measure: measureGroupImpact, reply: groupImpactReply },
    event: { measure: measureEventImpact, reply: eventImpactReply },
};

export default async function accessRoutes(app) {
    const { read, write } = app.store;

    for (const type of ["group", "event"]) {
        app.get(
            `/${type}s/:id/reach`,
            { schema: { params: idParams, response: { 200: IMPACT[type].reply } } },
            async ({ params, userId }) => {
                await requireOrganizer(read(), { type, id: params.id }, userId);
                return IMPACT[type].measure(read(), params.id);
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
            async ({ params, userId }) => {
                await write((tx) => letBackIn(tx, { type, id: params.id }, params.user_id, userId));
                return {};
            },
        );
    }
}
