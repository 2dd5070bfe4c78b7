import { randomUUID } from "node:crypto";
import { forSeniors, inBoth, onTarget, own, row } from "../routeRow.js";

const newAddress = () => `${randomUUID()}@example.org`;

export const ROWS = [
    ...inBoth("GET /*/:id/public", "signedOut", undefined, { isForOpenItems: true }),
    ...inBoth("GET /*/:id/link", "sees"),

    own("GET /people"),
    own("GET /people/chosen"),
    row("GET /events/:id/viewers", "organizes"),
    row("POST /invites", "organizes", (scene) => ({ ...onTarget(scene), link: true })),
    row("POST /invites", "organizes", (scene) => ({ ...onTarget(scene), emails: [newAddress()] })),
    row("POST /invites", "organizes", (scene) => ({ ...onTarget(scene), user_ids: [scene.bystander.id] })),
    ...inBoth("GET /*/:id/invites", "organizes"),
    ...inBoth("GET /*/:id/share-links", "organizes"),
    ...inBoth("GET /*/:id/my-invite", "signedIn"),

    row("GET /events/:id/hosts", "joined"),
    forSeniors("PUT /events/:id/hosts/:user_id"),
    forSeniors("DELETE /events/:id/hosts/:user_id"),

    // A share link's code is all that these ask for.
    row("GET /invites/:code", "signedOut"),
    row("POST /invites/:code/sign-up", "signedOut", () => ({ display_name: "Nia" }), { gives: "forbidden" }),
    row("POST /invites/:code/decline", "signedIn"),
    row("POST /invites/:code/accept", "signedIn", undefined, { isBarredToRemoved: true }),
    row("PUT /invites/:code/rsvp", "signedIn", () => ({ status: "maybe" }), {
        on: "event",
        isBarredToRemoved: true,
    }),

    ...inBoth("POST /*/:id/invites/:invite_id/renew", "organizes"),
    ...inBoth("DELETE /*/:id/invites/:invite_id", "organizes"),
    row("DELETE /invites/:code", "organizes", undefined, { isKnownToExist: true }),
];
