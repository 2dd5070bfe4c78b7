import { randomUUID } from "node:crypto";
import { answerToken } from "../../subjects/mail/answerTokens.js";
import { inBoth, open, own } from "../routeRow.js";
import { createEvent } from "../scenes.js";

/** So that each organizer sends one at most, and the day's limit is not met. */
const SAME_UPDATE = randomUUID();

export async function furnish({ scope, organizer, bystander, settings }) {
    const update = await organizer.post(`/${scope.type}s/${scope.id}/updates`, { body: "The gate is shut" });
    const holder = { ...(await bystander.get("/me")), address_version: 0 };
    const event = scope.type === "event" ? scope : await createEvent(bystander);
    return { update_id: update.id, answer_token: answerToken(settings, holder, event.id) };
}

const BY_ANSWER_LINK = { params: { token: "answer_token" } };

export const ROWS = [
    open("GET /answers/:token", undefined, BY_ANSWER_LINK),
    open("POST /answers/:token", () => ({ status: "going" }), BY_ANSWER_LINK),
    open("GET /unsubscribe/:token"),
    open("POST /unsubscribe/:token"),
    own("GET /me/notify-prefs"),
    own("PATCH /me/notify-prefs", () => ({ nudge: true })),
    own("PUT /me/device", () => ({ token: randomUUID(), platform: "ios" })),
    own("GET /notices"),
    own("GET /notice-types"),
    // The notice is the bystander's.
    own("GET /notices/:id", undefined, { gives: "not_found" }),
    own("POST /notices/:id/read", undefined, { gives: "not_found" }),
    own("POST /notices/read"),
    ...inBoth("GET /*/:id/recipients", "organizes"),
    ...inBoth("GET /*/:id/updates", "joined"),
    ...inBoth("POST /*/:id/updates", "organizes", () => ({ body: "Bring boots", client_id: SAME_UPDATE })),
    ...inBoth("DELETE /*/:id/updates/:update_id", "organizes"),
];
