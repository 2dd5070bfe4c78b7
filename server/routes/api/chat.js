import { directInput, inboxThreadReply, messageReply, threadReply } from "../../../contract/chat.js";
import { done, pageOf, pageQuery } from "../../../contract/fields.js";
import { idParams } from "../../platform/http/params.js";
import { listMessages } from "../../subjects/chat/history.js";
import { listInbox } from "../../subjects/chat/inbox.js";
import { openDirectThread, viewThread } from "../../subjects/chat/threads.js";
import { deleteMessage } from "../../workflows/chat/messages.js";

export default async function chatRoutes(app) {
    const { read, write } = app.store;

    app.get(
        "/threads",
        { schema: { querystring: pageQuery, response: { 200: pageOf(inboxThreadReply) } } },
        ({ query, userId }) => listInbox(read(), userId, query),
    );

    app.post(
        "/threads/direct",
        { schema: { body: directInput, response: { 200: threadReply } } },
        ({ body, userId }) =>
            write(async (tx) => viewThread(tx, await openDirectThread(tx, userId, body.user_id), userId)),
    );

    app.get(
        "/threads/:id",
        { schema: { params: idParams, response: { 200: threadReply } } },
        ({ params, userId }) => viewThread(read(), params.id, userId),
    );

    app.get(
        "/threads/:id/messages",
        { schema: { params: idParams, querystring: pageQuery, response: { 200: pageOf(messageReply) } } },
        ({ params, query, userId }) => listMessages(read(), params.id, userId, query),
    );

    app.delete(
        "/messages/:id",
        { schema: { params: idParams, response: { 200: done } } },
        async ({ params, userId }) => {
            await write((tx) => deleteMessage(tx, params.id, userId));
            return {};
        },
    );
}
