import { randomUUID } from "node:crypto";
import { onTarget, open, own, row } from "../routeRow.js";

const newAddress = () => `${randomUUID()}@example.org`;

export const ROWS = [
    open("POST /auth/sign-up", () => ({ display_name: "New", email: newAddress(), password: "long enough" })),
    open("POST /auth/sign-in", () => ({ email: newAddress(), password: "unknown" }), {
        gives: "wrong_credentials",
    }),
    open("POST /auth/code", () => ({ email: newAddress() })),
    open("POST /auth/code/verify", () => ({ email: newAddress(), code: "000000" }), {
        gives: "wrong_credentials",
    }),
    own("GET /me"),
    own("PATCH /me", () => ({ share_email: true })),
    own("PUT /me/password", () => ({ password: "long enough" })),
    own("PUT /me/avatar", ({ picture }) => picture),
    own("DELETE /me/avatar"),
    own("GET /me/deletion"),
    own("PUT /me/email", () => ({ email: newAddress(), code: "000000", current_code: "000000" }), {
        gives: "wrong_credentials",
    }),

    own("GET /me/blocks"),
    own("PUT /me/blocks/:user_id", undefined, {
        except: { outsider: "not_found", invitee: "not_found", removed: "not_found" },
    }),
    own("DELETE /me/blocks/:user_id"),
    ...["GET", "PUT", "DELETE"].flatMap((method) => [
        row(`${method} /groups/:id/mute`, "joined"),
        row(`${method} /threads/:id/mute`, "joined"),
    ]),
    row("POST /reports", "sees", onTarget),
    row("POST /reports", "joined", ({ ids }) => ({ target_type: "message", target_id: ids.messages }), {
        isHiddenUntilJoined: true,
    }),
];
