import Fastify from "fastify";
import { openStore } from "./platform/db/store.js";
import { api } from "./routes/api.js";
import { appLinks } from "./routes/pages/appLinks.js";
import { drainOnClose } from "./platform/http/drain.js";
import { sendRefusal } from "./platform/http/errors.js";
import { schemaController } from "./platform/http/schemas.js";
import { sendRefusalOrPage, webApp } from "./routes/pages/webApp.js";
import { createBackground } from "./platform/jobs/background.js";
import { attachJobs } from "./platform/jobs/schedule.js";
import { loggerOptions } from "./platform/log.js";
import { attachRealtime } from "./routes/sockets/connections.js";
import { registerFolder } from "./platform/http/registerFolder.js";
import { attachChat } from "./routes/sockets/chat.js";

/**
 * The whole server, not yet listening. Closing it ends the sockets, lets requests and background work
 * finish, and closes the database last.
 */
export async function buildApp(settings) {
    const app = Fastify({
        logger: loggerOptions,
        schemaController,
        bodyLimit: 256 * 1024,
        requestTimeout: 120_000,
        trustProxy: settings.trustProxy,
        frameworkErrors: sendRefusalOrPage,
        // A request that has already reached us is answered: the database outlives the last connection.
        return503OnClosing: false,
    });
    app.decorate("settings", settings);
    app.decorate("background", createBackground(app.log));
    app.decorate("store", await openStore(settings, app.log, app.background));
    app.addHook("onClose", () => app.store.close());
    app.setErrorHandler(sendRefusal);
    drainOnClose(app);
    attachJobs(app);

    await attachRealtime(app);
    attachChat(app);
    await registerFolder(app, new URL("./routes/jobs", import.meta.url));
    await app.register(api, { prefix: "/api" });
    await app.register(appLinks);
    await app.register(webApp);
    return app;
}
