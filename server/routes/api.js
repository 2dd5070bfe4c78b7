import { normalizeIP } from "@fastify/rate-limit";
import { Refusal } from "../../contract/errors.js";
import { findSession } from "../subjects/accounts/sessions.js";
import { limitRate } from "../platform/http/rateLimit.js";
import { registerFolder } from "../platform/http/registerFolder.js";
import { serveOpenApi } from "../platform/http/openapi.js";

/** Replies are data for the app: never stored by a cache, and never taken for a page. */
const HEADERS = { "cache-control": "no-store", "x-content-type-options": "nosniff" };

/** Everything under /api. A route needs a token unless it is `public`. */
export async function api(app) {
    acceptEmptyJsonBodies(app);

    app.decorateRequest("userId", null);
    app.decorateRequest("sessionHash", null);
    app.addHook("onRequest", async (request, reply) => {
        reply.headers(HEADERS);
        // The app sets its clock by this. Node's own is cached, and lags while the process is busy.
        reply.header("date", new Date().toUTCString());
        const token = /^Bearer (\S+)$/i.exec(request.headers.authorization)?.[1];
        const store = request.method === "GET" ? app.store : app.store.forWrites;
        const session = token && (await findSession(store, token));
        if (!session) return;
        request.userId = session.user_id;
        request.sessionHash = session.token_hash;
    });
    // After the rate limit, so that a bad token counts against its address, and before the body is read.
    app.addHook("preParsing", async (request) => {
        if (!request.userId && !request.routeOptions.config.public) throw new Refusal("unauthorized");
    });

    await limitRate(app, {
        // A whole venue can share one address.
        max: (request) => (request.userId ? 500 : 1000),
        keyGenerator: (request) => request.userId ?? normalizeIP(request.ip),
    });

    await serveOpenApi(app);
    await registerFolder(app, new URL("./api", import.meta.url));
}

/** Many clients label every request as JSON, also those that have nothing to say. */
function acceptEmptyJsonBodies(app) {
    const parseJson = app.getDefaultJsonParser("error", "error");
    app.addContentTypeParser("application/json", { parseAs: "string" }, (request, body, done) =>
        body === "" ? done(null, {}) : parseJson(request, body, done),
    );
}
