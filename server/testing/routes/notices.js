import { randomUUID } from "node:crypto";
import { open, own } from "../routeRow.js";

export const ROWS = [
    open("GET /unsubscribe/:token"),
    open("POST /unsubscribe/:token"),
    own("GET /me/notify-prefs"),
    own("PATCH /me/notify-prefs", () => ({ nudge: true })),
    own("PUT /me/device", () => ({ token: randomUUID(), platform: "ios" })),
    own("GET /notices"),
    // The notice is the bystander's.
    own("POST /notices/:id/read", undefined, { gives: "not_found" }),
    own("POST /notices/read"),
];
