import { row } from "../routeRow.js";

export const ROWS = [row("GET /events/:id/calendar.ics", "sees")];
