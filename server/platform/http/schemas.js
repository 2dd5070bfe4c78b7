import { validatorCompiler } from "fastify-type-provider-zod";
import * as z from "zod";

/** Parsing drops every field that the reply's schema does not name. Compiled on first use, to start quickly. */
function serializerCompiler({ schema }) {
    let compiled;
    return (reply) => JSON.stringify((compiled ??= z.compile(schema)).parse(reply));
}

/** Fastify's option for zod schemas. Given in this form, it spares loading the JSON Schema compilers. */
export const schemaController = {
    compilersFactory: { buildValidator: () => validatorCompiler, buildSerializer: () => serializerCompiler },
};
