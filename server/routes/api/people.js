import { done, pageOf, pageQuery, searchText } from "../../../contract/fields.js";
import {
    acquaintanceReply,
    acquaintancesQuery,
    chosenQuery,
    coHostsQuery,
    coHostsReply,
    viewerReply,
} from "../../../contract/invites.js";
import { recipientsReply } from "../../../contract/recipients.js";
import { eventScope } from "../../access/scopes.js";
import { requireJoined, requireOrganizer } from "../../access/standing.js";
import { idParams, personParams } from "../../platform/http/params.js";
import { canCoHost, listCoHosts } from "../../subjects/events/hosts.js";
import { countChosen } from "../../subjects/invites/chosen.js";
import { listAcquaintances, listViewers } from "../../subjects/invites/people.js";
import { appointCoHost, dismissCoHost } from "../../workflows/invites/coHosts.js";
import { requireChoice } from "../../workflows/invites/invite.js";

/** The people whom someone can invite by name, those who see an event, and its co-hosts. */
export default async function peopleRoutes(app) {
    const { read, write } = app.store;

    async function invitationIn({ target_type, target_id, following = false }, inviterId) {
        const target = { type: target_type, id: target_id };
        if (target_id) await requireOrganizer(read(), target, inviterId);
        return { ...target, following, inviterId };
    }

    app.get(
        "/people",
        { schema: { querystring: acquaintancesQuery, response: { 200: pageOf(acquaintanceReply) } } },
        async ({ query, userId }) => listAcquaintances(read(), await invitationIn(query, userId), query),
    );

    app.get(
        "/people/chosen",
        { schema: { querystring: chosenQuery, response: { 200: recipientsReply } } },
        async ({ query, userId }) => {
            const invitation = await invitationIn(query, userId);
            await requireChoice(read(), invitation, query, query.group_id);
            return countChosen(read(), invitation, query);
        },
    );

    app.get(
        "/events/:id/viewers",
        {
            schema: {
                params: idParams,
                querystring: pageQuery.extend({ q: searchText }),
                response: { 200: pageOf(viewerReply) },
            },
        },
        async ({ params, query, userId }) => {
            await requireOrganizer(read(), eventScope(params.id), userId);
            return listViewers(read(), params.id, query);
        },
    );

    app.get(
        "/events/:id/hosts",
        { schema: { params: idParams, querystring: coHostsQuery, response: { 200: coHostsReply } } },
        async ({ params, query, userId }) => {
            const { is_senior } = await requireJoined(read(), eventScope(params.id), userId);
            const can_appoint =
                is_senior && (!query.user_id || (await canCoHost(read(), params.id, query.user_id)));
            return { items: await listCoHosts(read(), params.id), next: null, can_appoint };
        },
    );

    for (const [method, change] of Object.entries({ put: appointCoHost, delete: dismissCoHost })) {
        app[method](
            "/events/:id/hosts/:user_id",
            { schema: { params: personParams, response: { 200: done } } },
            async ({ params, userId }) => {
                await write((tx) => change(tx, params.id, params.user_id, userId), { queue: params.id });
                return {};
            },
        );
    }
}
