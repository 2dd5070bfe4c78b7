import Fastify from "fastify";
import { jsonSchemaTransform } from "fastify-type-provider-zod";
import { schemaController } from "./schemas.js";

/** Serves the description of the routes that are added after it. It is made when first asked for. */
export function serveOpenApi(app) {
    const routes = [];
    app.addHook("onRoute", ({ method, url, schema, config }) => {
        if (method !== "HEAD") routes.push({ method, url, schema, config });
    });
    let description;
    app.get("/openapi.json", { config: { public: true } }, () => (description ??= describe(routes)));
}

/** The library is slow to load, and learns routes only as they are added, so it gets an app of its own. */
async function describe(routes) {
    const app = Fastify({ schemaController });
    await app.register(import("@fastify/swagger"), {
        openapi: {
            info: { title: "Turnout", version: "1" },
            components: { securitySchemes: { token: { type: "http", scheme: "bearer" } } },
            security: [{ token: [] }],
        },
        transform(document) {
            const { schema, url } = jsonSchemaTransform(document);
            return { url, schema: document.route.config?.public ? { ...schema, security: [] } : schema };
        },
    });
    for (const route of routes) app.route({ ...route, handler() {} });
    await app.ready();
    return app.swagger();
}
