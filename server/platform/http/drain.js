import { setMaxListeners } from "node:events";

/** How long requests that are under way get to finish. */
const GRACE_MILLISECONDS = 8000;

/** Adds `app.closing`, a signal, and makes sure that no connection can hold the closing server open. */
export function drainOnClose(app) {
    const closing = new AbortController();
    // Every job and mail sender listens.
    setMaxListeners(0, closing.signal);
    app.decorate("closing", closing.signal);

    // Node's own closeAllConnections() leaves out WebSockets.
    const connections = new Set();
    app.server.on("connection", (connection) => {
        connections.add(connection);
        connection.once("close", () => connections.delete(connection));
    });

    app.addHook("preClose", async () => {
        closing.abort();
        // A connection that is busy now would otherwise be kept alive after its reply.
        const sweep = setInterval(() => app.server.closeIdleConnections(), 50);
        const cutOff = setTimeout(() => connections.forEach((each) => each.destroy()), GRACE_MILLISECONDS);
        for (const timer of [sweep, cutOff]) app.server.once("close", () => clearTimeout(timer));
    });
}
