import * as z from "zod";
import { done, pageOf, pageQuery, searchText } from "../../../contract/fields.js";
import { groupInput, groupReply, memberReply, role } from "../../../contract/groups.js";
import { groupScope, requireJoined, requireOrganizer } from "../../access/scopes.js";
import { idParams, personParams } from "../../platform/http/params.js";
import { createGroup, deleteGroup, editGroup } from "../../subjects/groups/lifecycle.js";
import { lockGroup } from "../../subjects/groups/lock.js";
import { listMembers } from "../../subjects/groups/members.js";
import { changeRole, joinGroup, removeMember, requireOwner } from "../../subjects/groups/membership.js";
import { viewGroup } from "../../subjects/groups/views.js";

const oneGroup = { 200: groupReply };

export default async function groupRoutes(app) {
    const { read, write } = app.store;

    /** A handler that works on the locked group, and then replies with `reply`. */
    const changingGroup =
        (change, reply = viewGroup) =>
        (request) =>
            write(
                async (tx) => {
                    await change(tx, await lockGroup(tx, request.params.id), request);
                    return reply(tx, request.params.id, request.userId);
                },
                { queue: request.params.id },
            );
    const nothing = () => ({});

    app.post("/groups", { schema: { body: groupInput, response: oneGroup } }, ({ body, userId }) =>
        write(async (tx) => viewGroup(tx, await createGroup(tx, body, userId), userId)),
    );

    app.get("/groups/:id", { schema: { params: idParams, response: oneGroup } }, ({ params, userId }) =>
        viewGroup(read(), params.id, userId),
    );

    app.patch(
        "/groups/:id",
        { schema: { params: idParams, body: groupInput.partial(), response: oneGroup } },
        changingGroup(async (tx, group, { body, userId }) => {
            await requireOrganizer(tx, groupScope(group.id), userId);
            await editGroup(tx, group, body);
        }),
    );

    app.delete(
        "/groups/:id",
        { schema: { params: idParams, response: { 200: done } } },
        changingGroup(async (tx, group, { userId }) => {
            await requireOwner(tx, group, userId);
            await deleteGroup(tx, group, userId);
        }, nothing),
    );

    app.post(
        "/groups/:id/join",
        { schema: { params: idParams, response: oneGroup } },
        changingGroup((tx, group, { userId }) => joinGroup(tx, group, userId)),
    );

    app.get(
        "/groups/:id/members",
        {
            schema: {
                params: idParams,
                querystring: pageQuery.extend({ q: searchText }),
                response: { 200: pageOf(memberReply) },
            },
        },
        async ({ params, query, userId }) => {
            await requireJoined(read(), groupScope(params.id), userId);
            return listMembers(read(), params.id, query);
        },
    );

    app.patch(
        "/groups/:id/members/:user_id",
        { schema: { params: personParams, body: z.object({ role }), response: oneGroup } },
        changingGroup(async (tx, group, { params, body, userId }) => {
            await requireOwner(tx, group, userId);
            await changeRole(tx, group, params.user_id, body.role);
        }),
    );

    app.delete(
        "/groups/:id/members/:user_id",
        { schema: { params: personParams, response: { 200: done } } },
        changingGroup(
            (tx, group, { params, userId }) => removeMember(tx, group, params.user_id, userId),
            nothing,
        ),
    );
}
