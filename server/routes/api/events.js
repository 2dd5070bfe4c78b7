import {
    cancellationInput,
    eventEditInput,
    eventReply,
    followingQuery,
    newEventInput,
    seenChangesInput,
} from "../../../contract/events.js";
import { done, pageOf } from "../../../contract/fields.js";
import { groupScope } from "../../access/scopes.js";
import { requireSight } from "../../access/standing.js";
import { idParams } from "../../platform/http/params.js";
import {
    datesQuery,
    eventsQuery,
    listGroupEvents,
    listMyEvents,
    listSeriesDates,
    myEventsQuery,
} from "../../subjects/eventViews/lists.js";
import { viewEvent } from "../../subjects/eventViews/view.js";
import { cancelEvent } from "../../workflows/events/cancel.js";
import { createEvent } from "../../workflows/events/create.js";
import { deleteEvent } from "../../workflows/events/delete.js";
import { editEvent } from "../../workflows/events/edit.js";
import { seeChanges } from "../../workflows/events/seeChanges.js";

const oneEvent = { 200: eventReply };
const manyEvents = { 200: pageOf(eventReply) };

export default async function eventRoutes(app) {
    const { read, write } = app.store;

    app.get(
        "/events",
        { schema: { querystring: myEventsQuery, response: manyEvents } },
        ({ query, userId }) => listMyEvents(read(), userId, query),
    );

    app.get(
        "/groups/:id/events",
        { schema: { params: idParams, querystring: eventsQuery, response: manyEvents } },
        async ({ params, query, userId }) => {
            await requireSight(read(), groupScope(params.id), userId);
            return listGroupEvents(read(), params.id, userId, query);
        },
    );

    app.get(
        "/series/:id/events",
        { schema: { params: idParams, querystring: datesQuery, response: manyEvents } },
        ({ params, query, userId }) => listSeriesDates(read(), params.id, userId, query),
    );

    app.post("/events", { schema: { body: newEventInput, response: oneEvent } }, ({ body, userId }) =>
        write(async (tx) => viewEvent(tx, await createEvent(tx, body, userId), userId)),
    );

    app.get(
        "/events/:id",
        { schema: { params: idParams, response: oneEvent } },
        async ({ params, userId }) => {
            const event = await viewEvent(read(), params.id, userId);
            if (!event.has_joined) app.watchers.add(event.id, userId);
            return event;
        },
    );

    const changing = (body) => ({
        schema: { params: idParams, querystring: followingQuery, body, response: oneEvent },
    });

    app.patch("/events/:id", changing(eventEditInput), ({ params, query, body, userId }) =>
        write(async (tx) => {
            await editEvent(tx, params.id, body, userId, query);
            return viewEvent(tx, params.id, userId);
        }),
    );

    app.post("/events/:id/cancel", changing(cancellationInput), ({ params, query, body, userId }) =>
        write(async (tx) => {
            await cancelEvent(tx, params.id, userId, { ...query, ...body });
            return viewEvent(tx, params.id, userId);
        }),
    );

    app.delete(
        "/events/:id",
        { schema: { params: idParams, response: { 200: done } } },
        async ({ params, userId }) => {
            await write((tx) => deleteEvent(tx, params.id, userId));
            return {};
        },
    );

    app.put(
        "/events/:id/seen-changes",
        { schema: { params: idParams, body: seenChangesInput, response: oneEvent } },
        ({ params, body, userId }) =>
            write(async (tx) => {
                await seeChanges(tx, params.id, userId, body.up_to);
                return viewEvent(tx, params.id, userId);
            }),
    );
}
