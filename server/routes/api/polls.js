import { done, pageOf, pageQuery } from "../../../contract/fields.js";
import { pollInput, pollReply, voteInput } from "../../../contract/polls.js";
import { requireManager, requireReader, scopeOf } from "../../access/content.js";
import { requireJoined, requireOrganizer } from "../../access/scopes.js";
import { idParams } from "../../platform/http/params.js";
import { closePoll, createPoll, deletePoll } from "../../subjects/polls/lifecycle.js";
import { lockPolls } from "../../subjects/polls/lock.js";
import { findPoll, listPolls, presentPoll } from "../../subjects/polls/views.js";
import { castVote } from "../../subjects/polls/votes.js";

const onePoll = { 200: pollReply };

export default async function pollRoutes(app) {
    const { read, write } = app.store;
    const { secret } = app.settings;

    /** Runs `work(tx, poll)` on the request's poll, once it is locked and `requireAccess` has passed. */
    const changePoll = ({ params, userId }, requireAccess, work) =>
        write(
            async (tx) => {
                const [poll] = await lockPolls(tx, [params.id]);
                await requireAccess(tx, poll, userId);
                return work(tx, poll);
            },
            { queue: params.id },
        );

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
        write(async (tx) => {
            await requireOrganizer(tx, scopeOf(body), userId);
            return presentPoll(tx, await createPoll(tx, body, userId), { userId, secret });
        }),
    );

    app.get("/polls/:id", { schema: { params: idParams, response: onePoll } }, async ({ params, userId }) => {
        const poll = await findPoll(read(), params.id);
        await requireReader(read(), poll, userId);
        return presentPoll(read(), poll, { userId, secret });
    });

    app.put(
        "/polls/:id/vote",
        { schema: { params: idParams, body: voteInput, response: onePoll } },
        (request) =>
            changePoll(request, requireReader, async (tx, poll) => {
                const { body, userId } = request;
                await castVote(tx, secret, poll, userId, body.option_index);
                return presentPoll(tx, poll, { userId, secret });
            }),
    );

    app.post("/polls/:id/close", { schema: { params: idParams, response: onePoll } }, (request) =>
        changePoll(request, requireManager, async (tx, poll) =>
            presentPoll(tx, await closePoll(tx, poll), { userId: request.userId, secret }),
        ),
    );

    app.delete("/polls/:id", { schema: { params: idParams, response: { 200: done } } }, async (request) => {
        await changePoll(request, requireManager, deletePoll);
        return {};
    });
}
