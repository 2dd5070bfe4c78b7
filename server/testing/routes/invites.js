import { randomUUID } from "node:crypto";
import { inBoth, onTarget, row } from "../routeRow.js";

const newAddress = () => `${randomUUID()}@example.org`;

export const ROWS = [
    ...inBoth("GET /*/:id/public", "signedOut", undefined, { isForOpenItems: true }),
    ...inBoth("GET /*/:id/link", "sees"),
    row("POST /invites", "organizes", (scene) => ({ ...onTarget(scene), link: true })),
    row("POST /invites", "organizes", (scene) => ({ ...onTarget(scene), emails: [newAddress()] })),
    ...inBoth("GET /*/:id/invites", "organizes"),
    ...inBoth("GET /*/:id/share-links", "organizes"),
    // A share link's code is all that these three ask for.
    row("GET /invites/:code", "signedOut"),
    row("POST /invites/:code/decline", "signedIn"),
    row("POST /invites/:code/accept", "signedIn", undefined, { isBarredToRemoved: true }),
    ...inBoth("POST /*/:id/invites/:invite_id/renew", "organizes"),
    ...inBoth("DELETE /*/:id/invites/:invite_id", "organizes"),
    row("DELETE /invites/:code", "organizes", undefined, { isKnownToExist: true }),
];
