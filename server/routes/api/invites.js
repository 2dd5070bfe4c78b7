import * as z from "zod";
import { sessionReply } from "../../../contract/accounts.js";
import { eventReply } from "../../../contract/events.js";
import { done, id, pageOf, pageQuery } from "../../../contract/fields.js";
import { hiddenContactsInput } from "../../../contract/groups.js";
import {
    inviteCode,
    invitedReply,
    inviteeReply,
    inviteesQuery,
    inviteInput,
    inviteSignUpInput,
    inviteTargetReply,
    inviteUrl,
    listedLinkReply,
    openedInviteReply,
    ownInviteReply,
    shareLinkReply,
} from "../../../contract/invites.js";
import { answerInput } from "../../../contract/rsvps.js";
import { requireOrganizer } from "../../access/standing.js";
import { mapPage } from "../../platform/db/paging.js";
import { limitGuesses } from "../../platform/http/guesses.js";
import { idParams } from "../../platform/http/params.js";
import { createOnce } from "../../subjects/creations/createOnce.js";
import { listInvitees, listShareLinks } from "../../subjects/invites/lists.js";
import { previewInvite, previewOwnInvite, requireInvite, targetOf } from "../../subjects/invites/views.js";
import { acceptInvite, declineInvite, signUpAndAccept } from "../../workflows/invites/accept.js";
import { inviteAddresses, mayMailInvites } from "../../workflows/invites/byMail.js";
import { invitePeople } from "../../workflows/invites/invite.js";
import { makeShareLink, renewInvite, withdrawInvite } from "../../workflows/invites/manage.js";
import { answerInvite } from "../../workflows/links/answerInvite.js";

const codeParams = z.object({ code: inviteCode });
const inviteParams = idParams.extend({ invite_id: id });

export default async function inviteRoutes(app) {
    const { read, write } = app.store;

    function invite(tx, body, userId) {
        const target = { ...targetOf(body), following: body.following };
        if (body.link) return makeShareLink(tx, target, userId);
        if (body.emails) return inviteAddresses(tx, app.settings, target, body.emails, userId);
        return invitePeople(tx, targetOf(body), body, userId);
    }

    app.post(
        "/invites",
        { schema: { body: inviteInput, response: { 200: z.union([shareLinkReply, invitedReply]) } } },
        async ({ body, userId }) => {
            const request = { kind: body.link ? "share link" : "invites", userId, clientId: body.client_id };
            const made = await write((tx) => createOnce(tx, request, () => invite(tx, body, userId)), {
                queue: body.target_id,
            });
            if (made.runId) return (await app.finishInviteRun(made.runId)) ?? made;
            return body.link ? { ...made, url: inviteUrl(app.settings, made.code) } : made;
        },
    );

    const guessHooks = limitGuesses(app);
    const byCode = (reply, body) => ({
        ...guessHooks,
        schema: { params: codeParams, ...(body && { body }), response: { 200: reply } },
    });

    app.get(
        "/invites/:code",
        { ...byCode(openedInviteReply), config: { public: true } },
        ({ params, userId }) => previewInvite(read(), params.code, userId),
    );

    app.post(
        "/invites/:code/accept",
        byCode(inviteTargetReply, hiddenContactsInput.nullish()),
        ({ params, body, userId }) =>
            write((tx) => acceptInvite(tx, params.code, userId, body), { queue: params.code }),
    );

    app.post(
        "/invites/:code/sign-up",
        { ...byCode(sessionReply, inviteSignUpInput), config: { public: true } },
        ({ params, body }) => write((tx) => signUpAndAccept(tx, params.code, body.display_name)),
    );

    app.put("/invites/:code/rsvp", byCode(eventReply, answerInput), async ({ params, body, userId }) => {
        const { target_id } = await requireInvite(read(), params.code);
        return write((tx) => answerInvite(tx, params.code, userId, body), { queue: target_id });
    });

    app.post("/invites/:code/decline", byCode(done), async ({ params, userId }) => {
        await write((tx) => declineInvite(tx, params.code, userId));
        return {};
    });

    app.delete("/invites/:code", byCode(done), async ({ params, userId }) => {
        const invite = await requireInvite(read(), params.code);
        await write((tx) => withdrawInvite(tx, targetOf(invite), invite.id, userId));
        return {};
    });

    for (const type of ["group", "event"]) routesUnder(app, type);
}

function routesUnder(app, type) {
    const { read, write } = app.store;
    const targetIn = (params) => ({ type, id: params.id });

    app.get(
        `/${type}s/:id/invites`,
        { schema: { params: idParams, querystring: inviteesQuery, response: { 200: pageOf(inviteeReply) } } },
        async ({ params, query, userId }) => {
            await requireOrganizer(read(), targetIn(params), userId);
            const mayMail = await mayMailInvites(read(), app.settings, userId);
            return listInvitees(read(), targetIn(params), query, { mayMail });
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
    app.delete(`/${type}s/:id/invites/:invite_id`, byId, async ({ params, userId }) => {
        await write((tx) => withdrawInvite(tx, targetIn(params), params.invite_id, userId));
        return {};
    });

    app.post(`/${type}s/:id/invites/:invite_id/renew`, byId, async ({ params, userId }) => {
        await write((tx) => renewInvite(tx, app.settings, targetIn(params), params.invite_id, userId));
        return {};
    });

    app.get(
        `/${type}s/:id/my-invite`,
        { schema: { params: idParams, response: { 200: ownInviteReply } } },
        async ({ params, userId }) => ({ invite: await previewOwnInvite(read(), params.id, userId) }),
    );
}
