import swagger from "@fastify/swagger";
import { jsonSchemaTransform } from "fastify-type-provider-zod";

/** Serves the description of the routes that are added after it. It is made when first asked for. */
export async function serveOpenApi(app) {
    await app.register(swagger, {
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
    app.get("/openapi.json", { config: { public: true } }, async () => app.swagger());
}
