import { randomUUID } from "node:crypto";
import { open, own } from "../routeRow.js";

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
];
