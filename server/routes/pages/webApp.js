import { existsSync } from "node:fs";
import helmet from "@fastify/helmet";
import staticFiles from "@fastify/static";
import { Refusal } from "../../../contract/errors.js";

const HASHED_FILE = /[.-][0-9a-f]{32}\./;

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

    // A checkout can run the API alone.
    const isBuilt = existsSync(app.settings.webDir);
    if (isBuilt) await serveFiles(app);

    app.setNotFoundHandler((request, reply) => {
        const isScreen = ["GET", "HEAD"].includes(request.method) && !/^\/api\/|^[^?]*\./.test(request.url);
        if (!isScreen) throw new Refusal("not_found");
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
