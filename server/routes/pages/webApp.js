import { existsSync } from "node:fs";
import helmet from "@fastify/helmet";
import staticFiles from "@fastify/static";
import { ERRORS, Refusal } from "../../../contract/errors.js";
import { sendRefusal, toRefusal } from "../../platform/http/errors.js";
import { html, plainPage, sendHtml } from "./html.js";
import { linkPages } from "./linkPages.js";

const HASHED_FILE = /[.-][0-9a-f]{32}\./;
const FILE_NAME = /^[^?]*\.\w+(?:\?|$)/;

/** Whether a person is opening this address, rather than a program asking for data or a file. */
const isPage = ({ method, url, headers }) =>
    ["GET", "HEAD"].includes(method) &&
    !url.startsWith("/api/") &&
    (Boolean(headers.accept?.includes("text/html")) || !FILE_NAME.test(url));

/** Serves the app's web build. Any other page address is a screen, which the app finds for itself. */
export async function webApp(app) {
    const isHttps = app.settings.publicUrl.startsWith("https:");
    await app.register(helmet, {
        strictTransportSecurity: isHttps,
        contentSecurityPolicy: {
            directives: {
                "img-src": ["'self'", "data:", "blob:"],
                "connect-src": ["'self'", "data:", "blob:"],
                "font-src": ["'self'"],
                "style-src": ["'self'", "'unsafe-inline'"],
                "upgrade-insecure-requests": isHttps ? [] : null,
            },
        },
    });
    app.addHook("onRequest", async (_, reply) => void reply.header("x-robots-tag", "noindex"));
    app.setErrorHandler(sendRefusalOrPage);

    // A checkout can run the API alone.
    const isBuilt = existsSync(app.settings.webDir);
    if (isBuilt) {
        await serveFiles(app);
        await app.register(linkPages);
    }

    app.setNotFoundHandler((request, reply) => {
        if (!isPage(request) || request.url.startsWith("/.")) throw new Refusal("not_found");
        if (!isBuilt) throw new Refusal("unavailable", "The web app is not built. Run npm start.");
        return reply.sendFile("index.html");
    });
}

async function serveFiles(app) {
    await app.register(staticFiles, {
        root: app.settings.webDir,
        preCompressed: true,
        cacheControl: false,
        setHeaders: (response, path) =>
            response.setHeader(
                "cache-control",
                HASHED_FILE.test(path) ? "max-age=31536000, immutable" : "no-cache",
            ),
    });
}

const NO_SUCH_PAGE = "There is nothing at this address. Check that you have the whole link.";

/** A person gets a sentence and a way on, where a program gets JSON. */
export function sendRefusalOrPage(error, request, reply) {
    if (!isPage(request)) return sendRefusal(error, request, reply);
    const { code, message } = toRefusal(error, request.log, request);
    const page = plainPage({
        title: "Turnout",
        head: html`<meta name="color-scheme" content="light dark" />`,
        body: html`<h1>Turnout</h1>
            <p>${["invalid", "not_found"].includes(code) ? NO_SUCH_PAGE : message}</p>
            <p><a href="/">Go to Home</a></p>`,
    });
    return sendHtml(reply.code(ERRORS[code][0]), page);
}
