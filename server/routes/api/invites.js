import * as z from "zod";
import { done, id, pageOf, pageQuery } from "../../../contract/fields.js";
import {
    inviteCode,
    invitedReply,
    inviteeReply,
    inviteesQuery,
    inviteInput,
    inviteTargetReply,
    inviteUrl,
    listedLinkReply,
    openedInviteReply,
    shareLinkReply,
} from "../../../contract/invites.js";
import { requireOrganizer } from "../../access/standing.js";
import { mapPage } from "../../platform/db/paging.js";
import { limitGuesses } from "../../platform/http/guesses.js";
import { idParams } from "../../platform/http/params.js";
import { createOnce } from "../../subjects/creations/createOnce.js";
import { listInvitees, listShareLinks } from "../../subjects/invites/lists.js";
import { previewInvite, requireInvite, targetOf } from "../../subjects/invites/views.js";
import { acceptInvite, declineInvite } from "../../workflows/invites/accept.js";
import { invitePeople, makeShareLink } from "../../workflows/invites/invite.js";
import { renewInvite, withdrawInvite } from "../../workflows/invites/manage.js";

const codeParams = z.object({ code: inviteCode });
const inviteParams = idParams.extend({ invite_id: id });

export default async function inviteRoutes(app) {
    const { read, write } = app.store;

    app.post(
        "/invites",
        { schema: { body: inviteInput, response: { 200: z.union([shareLinkReply, invitedReply]) } } },
        async ({ body, userId }) => {
            const target = targetOf(body);
            const request = { kind: body.link ? "share link" : "invites", userId, clientId: body.client_id };
            const invite = (tx) =>
                createOnce(tx, request, () =>
                    body.link ? makeShareLink(tx, target, userId) : invitePeople(tx, target, body, userId),
                );
            const made = await write(invite, { queue: target.id });
            return body.link ? { ...made, url: inviteUrl(app.settings, made.code) } : made;
        },
    );

    const guessHooks = limitGuesses(app);
    const byCode = (reply) => ({ ...guessHooks, schema: { params: codeParams, response: { 200: reply } } });

    app.get(
        "/invites/:code",
        { ...byCode(openedInviteReply), config: { public: true } },
        ({ params, userId }) => previewInvite(read(), params.code, userId),
    );

    app.post("/invites/:code/accept", byCode(inviteTargetReply), ({ params, userId }) =>
        write((tx) => acceptInvite(tx, params.code, userId), { queue: params.code }),
    );

    app.post("/invites/:code/decline", byCode(done), async ({ params, userId }) => {
        await write((tx) => declineInvite(tx, params.code, userId));
        return {};
    });

    app.delete("/invites/:code", byCode(done), async ({ params, userId }) => {
        const invite = await requireInvite(read(), params.code);
        await write((tx) => withdrawInvite(tx, targetOf(invite), invite.id, userId));
        return {};
    });

    for (const type of ["group", "event"]) organizerRoutes(app, type);
}

function organizerRoutes(app, type) {
    const { read, write } = app.store;
    const targetIn = (params) => ({ type, id: params.id });

    app.get(
        `/${type}s/:id/invites`,
        { schema: { params: idParams, querystring: inviteesQuery, response: { 200: pageOf(inviteeReply) } } },
        async ({ params, query, userId }) => {
            await requireOrganizer(read(), targetIn(params), userId);
            return listInvitees(read(), targetIn(params), query);
        },
    );

    app.get(
        `/${type}s/:id/share-links`,
        { schema: { params: idParams, querystring: pageQuery, response: { 200: pageOf(listedLinkReply) } } },
        async ({ params, query, userId }) => {
            await requireOrganizer(read(), targetIn(params), userId);
            // Someone who stops organizing must not leave with a link that still works.
            return mapPage(await listShareLinks(read(), targetIn(params), query), (link) => ({
                ...link,
                url: link.inviter_id === userId ? inviteUrl(app.settings, link.code) : null,
            }));
        },
    );

    const byId = { schema: { params: inviteParams, response: { 200: done } } };
    const change =
        (action) =>
        async ({ params, userId }) => {
            await write((tx) => action(tx, targetIn(params), params.invite_id, userId));
            return {};
        };
    app.delete(`/${type}s/:id/invites/:invite_id`, byId, change(withdrawInvite));
    app.post(`/${type}s/:id/invites/:invite_id/renew`, byId, change(renewInvite));
}
