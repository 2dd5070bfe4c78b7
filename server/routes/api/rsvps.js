import { eventReply } from "../../../contract/events.js";
import { done } from "../../../contract/fields.js";
import {
    answerInput,
    attendeeEditInput,
    attendeeReply,
    attendeesQuery,
    attendeesReply,
    unansweredQuery,
    unansweredReply,
} from "../../../contract/rsvps.js";
import { eventScope, requireJoined, requireOrganizer } from "../../access/scopes.js";
import { lockAsOrganizer, requireScheduled } from "../../subjects/events/lock.js";
import { viewEvent } from "../../subjects/eventViews/view.js";
import { idParams, personParams } from "../../platform/http/params.js";
import { answerEvent } from "../../subjects/rsvps/answers.js";
import { listAttendees, viewAttendee } from "../../subjects/rsvps/attendees.js";
import { editAttendee, removeAttendee } from "../../workflows/answers/manage.js";
import { nudge } from "../../workflows/answers/nudge.js";
import { listUnanswered } from "../../subjects/rsvps/unanswered.js";
import { moveToFront } from "../../subjects/rsvps/waitlist.js";

export default async function rsvpRoutes(app) {
    const { read, write } = app.store;

    /** Runs `work(tx, event)` with the event locked, if the caller organizes it. */
    const asOrganizer = ({ params, userId }, work) =>
        write(async (tx) => work(tx, await lockAsOrganizer(tx, params.id, userId)), { queue: params.id });

    app.put(
        "/events/:id/rsvp",
        { schema: { params: idParams, body: answerInput, response: { 200: eventReply } } },
        ({ params, body, userId }) =>
            write(
                async (tx) => {
                    await answerEvent(tx, params.id, userId, body.status);
                    return viewEvent(tx, params.id, userId);
                },
                { queue: params.id },
            ),
    );

    app.get(
        "/events/:id/attendees",
        { schema: { params: idParams, querystring: attendeesQuery, response: { 200: attendeesReply } } },
        async ({ params, query, userId }) => {
            const standing = await requireJoined(read(), eventScope(params.id), userId);
            return listAttendees(read(), params.id, query, standing);
        },
    );

    app.patch(
        "/events/:id/attendees/:user_id",
        { schema: { params: personParams, body: attendeeEditInput, response: { 200: attendeeReply } } },
        (request) =>
            asOrganizer(request, (tx, event) =>
                editAttendee(tx, event, request.params.user_id, request.body, request.userId),
            ),
    );

    app.delete(
        "/events/:id/attendees/:user_id",
        { schema: { params: personParams, response: { 200: done } } },
        (request) =>
            asOrganizer(request, async (tx, event) => {
                await removeAttendee(tx, event, request.params.user_id);
                return {};
            }),
    );

    app.post(
        "/events/:id/attendees/:user_id/front",
        { schema: { params: personParams, response: { 200: attendeeReply } } },
        (request) =>
            asOrganizer(request, async (tx, event) => {
                requireScheduled(event, tx.now);
                await moveToFront(tx, event, request.params.user_id);
                return viewAttendee(tx, event.id, request.params.user_id);
            }),
    );

    app.get(
        "/events/:id/unanswered",
        { schema: { params: idParams, querystring: unansweredQuery, response: { 200: unansweredReply } } },
        async ({ params, query, userId }) => {
            await requireOrganizer(read(), eventScope(params.id), userId);
            return listUnanswered(read(), params.id, userId, query);
        },
    );

    app.post("/events/:id/nudge", { schema: { params: idParams, response: { 200: done } } }, (request) =>
        asOrganizer(request, async (tx, event) => {
            await nudge(tx, event, request.userId);
            return {};
        }),
    );
}
