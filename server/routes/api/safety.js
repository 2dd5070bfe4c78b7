import { done, pageOf, pageQuery, person } from "../../../contract/fields.js";
import { muteReply, reportInput, reportReply } from "../../../contract/safety.js";
import { idParams, personParams } from "../../platform/http/params.js";
import { listBlocks } from "../../subjects/safety/blocks.js";
import { block, unblock } from "../../workflows/safety/block.js";
import { setMute, viewMute } from "../../workflows/safety/mute.js";
import { sendReport } from "../../workflows/safety/report.js";

export default async function safetyRoutes(app) {
    const { read, write } = app.store;

    app.get(
        "/me/blocks",
        { schema: { querystring: pageQuery, response: { 200: pageOf(person) } } },
        ({ query, userId }) => listBlocks(read(), userId, query),
    );

    for (const [method, change] of [
        ["put", block],
        ["delete", unblock],
    ]) {
        app[method](
            "/me/blocks/:user_id",
            { schema: { params: personParams.pick({ user_id: true }), response: { 200: done } } },
            async ({ params, userId }) => {
                await write((tx) => change(tx, userId, params.user_id));
                return {};
            },
        );
    }

    for (const type of ["group", "thread"]) {
        const path = `/${type}s/:id/mute`;
        const options = { schema: { params: idParams, response: { 200: muteReply } } };
        const setTo =
            (muted) =>
            ({ params: { id }, userId }) =>
                write((tx) => setMute(tx, { type, id }, userId, muted));
        app.get(path, options, ({ params: { id }, userId }) => viewMute(read(), { type, id }, userId));
        app.put(path, options, setTo(true));
        app.delete(path, options, setTo(false));
    }

    app.post(
        "/reports",
        { schema: { body: reportInput, response: { 200: reportReply } } },
        ({ body, userId }) => write((tx) => sendReport(tx, body, userId)),
    );
}
