import { eventEditInput, eventReply, newEventInput } from "../../../contract/events.js";
import { pageOf } from "../../../contract/fields.js";
import { groupScope } from "../../access/scopes.js";
import { requireSight } from "../../access/standing.js";
import { idParams } from "../../platform/http/params.js";
import { eventsQuery, listGroupEvents, listMyEvents } from "../../subjects/eventViews/lists.js";
import { viewEvent } from "../../subjects/eventViews/view.js";
import { cancelEvent } from "../../workflows/events/cancel.js";
import { createEvent } from "../../workflows/events/create.js";
import { editEvent } from "../../workflows/events/edit.js";

const oneEvent = { 200: eventReply };
const manyEvents = { 200: pageOf(eventReply) };

export default async function eventRoutes(app) {
    const { read, write } = app.store;

    app.get("/events", { schema: { querystring: eventsQuery, response: manyEvents } }, ({ query, userId }) =>
        listMyEvents(read(), userId, query),
    );

    app.get(
        "/groups/:id/events",
        { schema: { params: idParams, querystring: eventsQuery, response: manyEvents } },
        async ({ params, query, userId }) => {
            await requireSight(read(), groupScope(params.id), userId);
            return listGroupEvents(read(), params.id, userId, query);
        },
    );

    app.post("/events", { schema: { body: newEventInput, response: oneEvent } }, ({ body, userId }) =>
        write(async (tx) => viewEvent(tx, await createEvent(tx, body, userId), userId)),
    );

    app.get(
        "/events/:id",
        { schema: { params: idParams, response: oneEvent } },
        async ({ params, userId }) => {
            const event = await viewEvent(read(), params.id, userId);
            app.eventWatchers.add(event.id, userId);
            return event;
        },
    );

    app.patch(
        "/events/:id",
        { schema: { params: idParams, body: eventEditInput, response: oneEvent } },
        ({ params, body, userId }) =>
            write(async (tx) => {
                await editEvent(tx, params.id, body, userId);
                return viewEvent(tx, params.id, userId);
            }),
    );

    app.post(
        "/events/:id/cancel",
        { schema: { params: idParams, response: oneEvent } },
        ({ params, userId }) =>
            write(async (tx) => {
                await cancelEvent(tx, params.id, userId);
                return viewEvent(tx, params.id, userId);
            }),
    );
}
