import { ERRORS, Refusal } from "../../../contract/errors.js";
import { isOutage } from "../outage.js";

const BROKEN_REFERENCE = ["SQLITE_CONSTRAINT_FOREIGNKEY", "23503"];

/** Turns whatever a request or a socket event threw into what its sender is told. */
export function toRefusal(error, log, request = undefined) {
    if (error instanceof Refusal) return error;
    if (error.validationContext === "params") return new Refusal("not_found");
    if (error.validation) return Refusal.invalid(messagesByField(error));
    if (error.statusCode === 413) return new Refusal("too_large");
    if (error.statusCode === 404) return new Refusal("not_found");
    if (error.statusCode >= 400 && error.statusCode < 500) {
        return Refusal.invalid({ body: "The request could not be read." });
    }
    log.error({ err: error, req: request }, "A request failed");
    // What the write refers to, such as its sender's account, was deleted meanwhile.
    if (BROKEN_REFERENCE.includes(error.code)) return new Refusal("not_found");
    return new Refusal(isOutage(error) ? "unavailable" : "internal");
}

export function sendRefusal(error, request, reply) {
    const refusal = toRefusal(error, request.log, request);
    return reply.code(ERRORS[refusal.code][0]).type("application/json").send(JSON.stringify(refusal));
}

function messagesByField({ validation, validationContext }) {
    const fields = {};
    for (const { instancePath, message } of validation) {
        fields[instancePath.split("/")[1] || validationContext] ??= message;
    }
    return fields;
}
