import * as z from "zod";
import { done, pageOf, pageQuery, searchText } from "../../../contract/fields.js";
import { groupEditInput, groupReply, memberReply, newGroupInput, role } from "../../../contract/groups.js";
import { groupScope } from "../../access/scopes.js";
import { requireJoined } from "../../access/standing.js";
import { idParams, personParams } from "../../platform/http/params.js";
import { listMembers } from "../../subjects/groups/members.js";
import { viewGroup } from "../../subjects/groups/views.js";
import { createGroup, deleteGroup, editGroup } from "../../workflows/groups/lifecycle.js";
import { changeRole, joinGroup, leaveGroup, removeMember } from "../../workflows/groups/membership.js";

const oneGroup = { 200: groupReply };

export default async function groupRoutes(app) {
    const { read, write } = app.store;

    /** A handler that runs a workflow on the group, and then replies with `reply`. */
    const changingGroup =
        (change, reply = viewGroup) =>
        (request) =>
            write(
                async (tx) => {
                    await change(tx, request.params.id, request);
                    return reply(tx, request.params.id, request.userId);
                },
                { queue: request.params.id },
            );
    const nothing = () => ({});

    app.post("/groups", { schema: { body: newGroupInput, response: oneGroup } }, ({ body, userId }) =>
        write(async (tx) => viewGroup(tx, await createGroup(tx, body, userId), userId)),
    );

    app.get("/groups/:id", { schema: { params: idParams, response: oneGroup } }, ({ params, userId }) =>
        viewGroup(read(), params.id, userId),
    );

    app.patch(
        "/groups/:id",
        { schema: { params: idParams, body: groupEditInput, response: oneGroup } },
        changingGroup((tx, id, { body, userId }) => editGroup(tx, id, body, userId)),
    );

    app.delete(
        "/groups/:id",
        { schema: { params: idParams, response: { 200: done } } },
        changingGroup((tx, id, { userId }) => deleteGroup(tx, id, userId), nothing),
    );

    app.post(
        "/groups/:id/join",
        { schema: { params: idParams, response: oneGroup } },
        changingGroup((tx, id, { userId }) => joinGroup(tx, id, userId)),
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
        changingGroup((tx, id, { params, body, userId }) =>
            changeRole(tx, id, params.user_id, body.role, userId),
        ),
    );

    app.delete(
        "/groups/:id/members/:user_id",
        { schema: { params: personParams, response: { 200: done } } },
        changingGroup(
            (tx, id, { params, userId }) =>
                params.user_id === userId
                    ? leaveGroup(tx, id, userId)
                    : removeMember(tx, id, params.user_id, userId),
            nothing,
        ),
    );
}
