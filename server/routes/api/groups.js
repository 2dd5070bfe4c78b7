import { done } from "../../../contract/fields.js";
import { groupEditInput, groupReply, newGroupInput } from "../../../contract/groups.js";
import { idParams } from "../../platform/http/params.js";
import { viewGroup } from "../../subjects/groups/views.js";
import { createGroup, deleteGroup, editGroup } from "../../workflows/groups/lifecycle.js";

const oneGroup = { 200: groupReply };

export default async function groupRoutes(app) {
    const { read, write } = app.store;

    app.post("/groups", { schema: { body: newGroupInput, response: oneGroup } }, ({ body, userId }) =>
        write(async (tx) => viewGroup(tx, await createGroup(tx, body, userId), userId)),
    );

    app.get(
        "/groups/:id",
        { schema: { params: idParams, response: oneGroup } },
        async ({ params, userId }) => {
            const group = await viewGroup(read(), params.id, userId);
            if (!group.my_role) app.watchers.add(group.id, userId);
            return group;
        },
    );

    app.patch(
        "/groups/:id",
        { schema: { params: idParams, body: groupEditInput, response: oneGroup } },
        ({ params: { id }, body, userId }) =>
            write(async (tx) => {
                await editGroup(tx, id, body, userId);
                return viewGroup(tx, id, userId);
            }),
    );

    app.delete("/groups/:id", { schema: { params: idParams, response: { 200: done } } }, async (request) => {
        await write((tx) => deleteGroup(tx, request.params.id, request.userId));
        return {};
    });
}
