import { open, own, row } from "../routeRow.js";

export async function furnish({ bystander }) {
    const { url } = await bystander.post("/me/calendar-feed");
    return { feed_token: url.split("/").at(-2) };
}

export const ROWS = [
    row("GET /events/:id/calendar.ics", "sees"),
    open("GET /calendar-feeds/:token/turnout.ics", undefined, { params: { token: "feed_token" } }),
    own("GET /me/calendar-feed"),
    own("POST /me/calendar-feed"),
    own("DELETE /me/calendar-feed"),
];
