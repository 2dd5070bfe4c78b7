import { fileURLToPath } from "node:url";
import autoload from "@fastify/autoload";

/** Registers each file of the folder as a Fastify plugin. */
export const registerFolder = (app, url) =>
    app.register(autoload, { dir: fileURLToPath(url), dirNameRoutePrefix: false, encapsulate: false });
