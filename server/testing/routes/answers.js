import { row } from "../routeRow.js";

const barred = { removed: "removed", removedFromEvent: "removed" };

export const ROWS = [
    row("PUT /events/:id/rsvp", "sees", () => ({ status: "maybe" }), { except: barred }),
    row("GET /events/:id/attendees", "joined"),
    row("POST /events/:id/attendees", "organizes", () => ({ display_name: "Old Tom" })),
    row("GET /events/:id/attendees/remembered", "organizes"),
    row("GET /events/:id/attendees/replies", "organizes"),
    row("GET /groups/:id/record", "organizes"),
    row("GET /groups/:id/record/export", "organizes"),
    row("GET /groups/:id/record/:user_id/unpaid", "organizes"),
    row("GET /events/:id/unanswered", "organizes"),
    row("GET /events/:id/export", "organizes"),
    row("POST /events/:id/nudge", "organizes"),
    row("POST /events/:id/attendees/:user_id/front", "organizes"),
    row("PATCH /events/:id/attendees/:user_id", "organizes", () => ({ checked_in: true })),
];
