import { eventReply } from "../../../contract/events.js";
import { done, pageOf, person } from "../../../contract/fields.js";
import { replyTotalsReply } from "../../../contract/questions.js";
import {
    addedNameInput,
    answerInput,
    attendeeEditInput,
    attendeeReply,
    attendeesQuery,
    attendeesReply,
    rememberedNamesQuery,
    unansweredQuery,
    unansweredReply,
} from "../../../contract/rsvps.js";
import { eventScope } from "../../access/scopes.js";
import { requireJoined, requireOrganizer } from "../../access/standing.js";
import { writeTogether } from "../../platform/db/writeTogether.js";
import { idParams, personParams } from "../../platform/http/params.js";
import { viewEventAs } from "../../subjects/eventViews/view.js";
import { listAttendees } from "../../subjects/rsvps/attendees.js";
import { listRememberedNames } from "../../subjects/rsvps/names.js";
import { findQuestions } from "../../subjects/rsvps/questions.js";
import { countReplies } from "../../subjects/rsvps/replies.js";
import { listUnanswered } from "../../subjects/rsvps/unanswered.js";
import { answerTogether } from "../../workflows/answers/answer.js";
import { addName, editAttendee, putFirstInQueue, removeAttendee } from "../../workflows/answers/manage.js";
import { nudge } from "../../workflows/answers/nudge.js";

export default async function rsvpRoutes(app) {
    const { read, write } = app.store;

    const answer = writeTogether(app, async (tx, eventId, answers) => {
        await answerTogether(tx, eventId, answers);
        return viewEventAs(
            tx,
            eventId,
            answers.map(({ userId }) => userId),
        );
    });

    app.put(
        "/events/:id/rsvp",
        { schema: { params: idParams, body: answerInput, response: { 200: eventReply } } },
        ({ params, body, userId }) => answer(params.id, { ...body, userId }),
    );

    app.get(
        "/events/:id/attendees",
        { schema: { params: idParams, querystring: attendeesQuery, response: { 200: attendeesReply } } },
        async ({ params, query, userId }) => {
            const requireStanding = query.only ? requireOrganizer : requireJoined;
            const standing = await requireStanding(read(), eventScope(params.id), userId);
            return listAttendees(read(), params.id, query, standing);
        },
    );

    app.post(
        "/events/:id/attendees",
        { schema: { params: idParams, body: addedNameInput, response: { 200: attendeeReply } } },
        ({ params: { id }, body, userId }) => write((tx) => addName(tx, id, body, userId), { queue: id }),
    );

    app.get(
        "/events/:id/attendees/remembered",
        {
            schema: {
                params: idParams,
                querystring: rememberedNamesQuery,
                response: { 200: pageOf(person) },
            },
        },
        async ({ params: { id }, query, userId }) => {
            await requireOrganizer(read(), eventScope(id), userId);
            return listRememberedNames(read(), id, userId, query);
        },
    );

    app.get(
        "/events/:id/attendees/replies",
        { schema: { params: idParams, response: { 200: replyTotalsReply } } },
        async ({ params: { id }, userId }) => {
            await requireOrganizer(read(), eventScope(id), userId);
            return { questions: await countReplies(read(), id, await findQuestions(read(), id)) };
        },
    );

    app.patch(
        "/events/:id/attendees/:user_id",
        { schema: { params: personParams, body: attendeeEditInput, response: { 200: attendeeReply } } },
        ({ params: { id, user_id }, body, userId }) =>
            write((tx) => editAttendee(tx, id, user_id, body, userId), { queue: id }),
    );

    app.delete(
        "/events/:id/attendees/:user_id",
        { schema: { params: personParams, response: { 200: done } } },
        async ({ params: { id, user_id }, userId }) => {
            await write((tx) => removeAttendee(tx, id, user_id, userId), { queue: id });
            return {};
        },
    );

    app.post(
        "/events/:id/attendees/:user_id/front",
        { schema: { params: personParams, response: { 200: attendeeReply } } },
        ({ params: { id, user_id }, userId }) =>
            write((tx) => putFirstInQueue(tx, id, user_id, userId), { queue: id }),
    );

    app.get(
        "/events/:id/unanswered",
        { schema: { params: idParams, querystring: unansweredQuery, response: { 200: unansweredReply } } },
        async ({ params, query, userId }) => {
            await requireOrganizer(read(), eventScope(params.id), userId);
            return listUnanswered(read(), params.id, userId, query);
        },
    );

    app.post(
        "/events/:id/nudge",
        { schema: { params: idParams, response: { 200: done } } },
        async ({ params: { id }, userId }) => {
            await write((tx) => nudge(tx, app.settings, id, userId), { queue: id });
            return {};
        },
    );
}
