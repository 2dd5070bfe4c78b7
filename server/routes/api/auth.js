import { normalizeIP } from "@fastify/rate-limit";
import {
    codeInput,
    codeRequestInput,
    codeSessionReply,
    sessionReply,
    signInInput,
    signUpInput,
} from "../../../contract/accounts.js";
import { done } from "../../../contract/fields.js";
import { sendCode } from "../../subjects/accounts/codes.js";
import { endSessions } from "../../subjects/accounts/sessions.js";
import { signInByCode, signInByPassword, signUp } from "../../workflows/accounts/signIn.js";

const withoutToken = (body, reply) => ({
    config: { public: true },
    schema: { body, response: { 200: reply } },
});

export default async function authRoutes(app) {
    const { write } = app.store;
    const { secret } = app.settings;

    app.post("/auth/sign-up", withoutToken(signUpInput, sessionReply), ({ body }) =>
        signUp(app.store, app.settings, body),
    );

    app.post("/auth/sign-in", withoutToken(signInInput, sessionReply), ({ body }) =>
        signInByPassword(app.store, body),
    );

    app.post("/auth/code", withoutToken(codeRequestInput, done), async ({ body, ip }) => {
        await write((tx) => sendCode(tx, secret, { email: body.email, network: normalizeIP(ip) }));
        return {};
    });

    app.post("/auth/code/verify", withoutToken(codeInput, codeSessionReply), (request) => {
        const { body, userId, sessionHash, headers } = request;
        return signInByCode(app.store, app.settings, body, {
            userId,
            sessionHash,
            token: headers.authorization?.split(" ")[1],
        });
    });

    app.post("/auth/sign-out", { schema: { response: { 200: done } } }, async ({ userId, sessionHash }) => {
        await write((tx) => endSessions(tx, userId, { only: sessionHash }));
        return {};
    });
}
