import { row } from "../routeRow.js";

export const ROWS = [
    row("GET /groups/:id/hidden-contacts", "sees"),
    row("PATCH /groups/:id/hidden-contacts", "sees", () => ({ hide_phone: true })),
    row("GET /groups/:id/requests", "organizes"),
    // The bystander has joined, so an organizer finds no request of theirs.
    row("PUT /groups/:id/requests/:user_id", "organizes", undefined, { gives: "not_found" }),
    row("DELETE /groups/:id/requests/:user_id", "organizes", undefined, { gives: "not_found" }),
    row("GET /polls/:id/voters", "joined", undefined, { query: "?option_index=0" }),
];
