import * as z from "zod";
import { pageOf, pageQuery, searchText } from "../../../contract/fields.js";
import {
    groupReply,
    hiddenContactsInput,
    hiddenContactsReply,
    memberReply,
    removalQuery,
    removalReply,
    role,
} from "../../../contract/groups.js";
import { groupScope } from "../../access/scopes.js";
import { requireJoined, requireSight } from "../../access/standing.js";
import { idParams, personParams } from "../../platform/http/params.js";
import { findHiddenContacts } from "../../subjects/groups/hiddenContacts.js";
import { listMembers } from "../../subjects/groups/members.js";
import { viewGroup } from "../../subjects/groups/views.js";
import { joinGroup } from "../../workflows/groups/joining.js";
import {
    changeRole,
    chooseHiddenContacts,
    leaveGroup,
    removeMember,
} from "../../workflows/groups/membership.js";

const oneGroup = { 200: groupReply };

export default async function memberRoutes(app) {
    const { read, write } = app.store;

    app.post(
        "/groups/:id/join",
        { schema: { params: idParams, body: hiddenContactsInput.nullish(), response: oneGroup } },
        ({ params: { id }, body, userId }) =>
            write(
                async (tx) => {
                    await joinGroup(tx, id, body ?? {}, userId);
                    return viewGroup(tx, id, userId);
                },
                { queue: id },
            ),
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
        ({ params: { id, user_id }, body, userId }) =>
            write(async (tx) => {
                await changeRole(tx, id, user_id, body.role, userId);
                return viewGroup(tx, id, userId);
            }),
    );

    app.delete(
        "/groups/:id/members/:user_id",
        { schema: { params: personParams, querystring: removalQuery, response: { 200: removalReply } } },
        async ({ params: { id, user_id }, query, userId }) => {
            if (user_id !== userId) return write((tx) => removeMember(tx, id, user_id, query, userId));
            await write((tx) => leaveGroup(tx, id, userId));
            return {};
        },
    );

    const ownChoice = { params: idParams, response: { 200: hiddenContactsReply } };

    app.get("/groups/:id/hidden-contacts", { schema: ownChoice }, async ({ params, userId }) => {
        await requireSight(read(), groupScope(params.id), userId);
        return findHiddenContacts(read(), params.id, userId);
    });

    app.patch(
        "/groups/:id/hidden-contacts",
        { schema: { ...ownChoice, body: hiddenContactsInput } },
        ({ params, body, userId }) =>
            write(async (tx) => {
                await chooseHiddenContacts(tx, params.id, body, userId);
                return findHiddenContacts(tx, params.id, userId);
            }),
    );
}
