import { row } from "../routeRow.js";

const barred = { removed: "removed", removedFromEvent: "removed" };

export const ROWS = [
    row("PUT /events/:id/rsvp", "sees", () => ({ status: "maybe" }), { except: barred }),
    row("GET /events/:id/attendees", "joined"),
    row("GET /events/:id/unanswered", "organizes"),
    row("GET /events/:id/export", "organizes"),
    row("POST /events/:id/nudge", "organizes"),
    row("POST /events/:id/attendees/:user_id/front", "organizes"),
    row("PATCH /events/:id/attendees/:user_id", "organizes", () => ({ checked_in: true })),
];
