import { isOutage } from "./outage.js";

/**
 * Many errors quote the value that upset them, which may be a token or someone's message. These kinds
 * name only code, tables and files. PostgreSQL quotes values in `detail`, and in its class 22.
 */
const hasSafeMessage = (error) =>
    error.syscall !== undefined ||
    error.name === "SqliteError" ||
    (error.severity !== undefined && !error.code.startsWith("22")) ||
    (["TypeError", "ReferenceError"].includes(error.name) && error.code === undefined);

export function describeError(error) {
    if (!(error instanceof Error)) return { type: typeof error };
    const { name: type, code, message, stack } = error;
    if (isOutage(error)) return { type, code, message };
    const frames = stack.replace(message, "").match(/(?<=^ +at ).+/gm);
    return { type, code, message: hasSafeMessage(error) ? message : undefined, frames };
}

export const loggerOptions = {
    level: "warn",
    stream: process.stderr,
    serializers: {
        err: describeError,
        // The pattern, since an address can hold an invite code or a search.
        req: ({ method, routeOptions }) => ({ method, route: routeOptions?.url }),
    },
};
