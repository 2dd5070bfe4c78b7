import { normalizeIP } from "@fastify/rate-limit";
import {
    codeInput,
    codeRequestInput,
    codeSessionReply,
    sessionReply,
    signInInput,
    signUpInput,
} from "../../../contract/accounts.js";
import { Refusal } from "../../../contract/errors.js";
import { done } from "../../../contract/fields.js";
import { claimAddress, redeemCode, sendCode } from "../../subjects/accounts/codes.js";
import { withPassword } from "../../subjects/accounts/credentials.js";
import { hashPassword } from "../../subjects/accounts/passwords.js";
import { endSessions, openSession } from "../../subjects/accounts/sessions.js";
import { createUser, presentUser } from "../../subjects/accounts/users.js";

const WRONG_CODE = "That code is wrong or has run out. Check it, or ask for a new one.";

const signedIn = async (tx, user) => ({ token: await openSession(tx, user.id), user: presentUser(user) });

const withoutToken = (body, reply) => ({
    config: { public: true },
    schema: { body, response: { 200: reply } },
});

export default async function authRoutes(app) {
    const { write } = app.store;
    const { secret } = app.settings;

    app.post("/auth/sign-up", withoutToken(signUpInput, sessionReply), async ({ body }) => {
        const password_hash = await hashPassword(body.password);
        return write(async (tx) => signedIn(tx, await createUser(tx, { ...body, password_hash })));
    });

    app.post("/auth/sign-in", withoutToken(signInInput, sessionReply), ({ body }) =>
        withPassword(app.store, body, new Refusal("wrong_credentials"), signedIn),
    );

    app.post("/auth/code", withoutToken(codeRequestInput, done), async ({ body, ip }) => {
        await write((tx) => sendCode(tx, secret, { email: body.email, network: normalizeIP(ip) }));
        return {};
    });

    app.post("/auth/code/verify", withoutToken(codeInput, codeSessionReply), async (request) => {
        const { body, userId, headers } = request;
        const password_hash = body.password && (await hashPassword(body.password));
        const session = await write(async (tx) => {
            if (!(await redeemCode(tx, secret, body))) return undefined;
            const { user, password_dropped } = await claimAddress(tx, { ...body, password_hash }, request);
            // Someone who is signed in keeps their session, and with it their device's token.
            const token =
                user.id === userId ? headers.authorization.split(" ")[1] : await openSession(tx, user.id);
            return { token, user: presentUser(user), password_dropped };
        });
        if (!session) throw new Refusal("wrong_credentials", WRONG_CODE, { code: WRONG_CODE });
        return session;
    });

    app.post("/auth/sign-out", { schema: { response: { 200: done } } }, async ({ userId, sessionHash }) => {
        await write((tx) => endSessions(tx, userId, { only: sessionHash }));
        return {};
    });
}
