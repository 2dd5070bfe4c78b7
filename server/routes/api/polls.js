import { done, pageOf, pageQuery, person } from "../../../contract/fields.js";
import { pollInput, pollReply, voteInput, votersQuery } from "../../../contract/polls.js";
import { requireJoined } from "../../access/standing.js";
import { idParams } from "../../platform/http/params.js";
import { listPolls, listVoters, viewPoll } from "../../subjects/polls/views.js";
import { closePoll, createPoll, deletePoll, vote } from "../../workflows/polls/polls.js";

const onePoll = { 200: pollReply };

export default async function pollRoutes(app) {
    const { read, write } = app.store;
    const { secret } = app.settings;

    for (const type of ["group", "event"]) {
        app.get(
            `/${type}s/:id/polls`,
            { schema: { params: idParams, querystring: pageQuery, response: { 200: pageOf(pollReply) } } },
            async ({ params, query, userId }) => {
                const scope = { type, id: params.id };
                const standing = await requireJoined(read(), scope, userId);
                return listPolls(read(), scope, standing, { userId, secret }, query);
            },
        );
    }

    app.post("/polls", { schema: { body: pollInput, response: onePoll } }, ({ body, userId }) =>
        write(async (tx) => viewPoll(tx, await createPoll(tx, body, userId), { userId, secret })),
    );

    app.get("/polls/:id", { schema: { params: idParams, response: onePoll } }, ({ params, userId }) =>
        viewPoll(read(), params.id, { userId, secret }),
    );

    app.get(
        "/polls/:id/voters",
        { schema: { params: idParams, querystring: votersQuery, response: { 200: pageOf(person) } } },
        ({ params, query, userId }) => listVoters(read(), params.id, userId, query),
    );

    app.put(
        "/polls/:id/vote",
        { schema: { params: idParams, body: voteInput, response: onePoll } },
        ({ params: { id }, body, userId }) =>
            write(
                async (tx) => {
                    await vote(tx, id, body.option_index, { userId, secret });
                    return viewPoll(tx, id, { userId, secret });
                },
                { queue: id },
            ),
    );

    app.post("/polls/:id/close", { schema: { params: idParams, response: onePoll } }, ({ params, userId }) =>
        write(async (tx) => {
            await closePoll(tx, params.id, userId);
            return viewPoll(tx, params.id, { userId, secret });
        }),
    );

    app.delete("/polls/:id", { schema: { params: idParams, response: { 200: done } } }, async (request) => {
        await write((tx) => deletePoll(tx, request.params.id, request.userId));
        return {};
    });
}
