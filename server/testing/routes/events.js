import { forSeniors, row } from "../routeRow.js";

export const ROWS = [
    row("GET /series/:id/events", "sees", undefined, { on: "event" }),
    row("PUT /events/:id/seen-changes", "sees", () => ({ up_to: 1 })),
];

export const LAST_ROWS = [forSeniors("DELETE /events/:id")];

/** A series of one date, which is seen by exactly those who see the event. */
export async function furnish({ scope, organizer }) {
    if (scope.type !== "event") return {};
    const { series_id } = await organizer.patch(`/events/${scope.id}`, {
        repeat: { every: "week", count: 1 },
    });
    return { series: series_id };
}
