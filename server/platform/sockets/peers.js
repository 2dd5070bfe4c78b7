import { EventEmitter, once } from "node:events";
import { createAdapter } from "@socket.io/postgres-adapter";
import pg from "pg";
import { sql } from "../db/kysely.js";
import { connectionOptions, createPool, LISTENER_NAME } from "../db/postgres.js";

/**
 * Joins `io` to the other servers that share this PostgreSQL. Resolves, once it hears them, to the
 * function that leaves them.
 */
export async function joinPeers(io, { store, settings, log }) {
    await store.write(createAttachmentsTable);

    // One connection, so that news leaves in order and never takes a connection from a request.
    const sender = createPool(settings.databaseUrl, { max: 1 });
    const listener = createListener(settings.databaseUrl);
    const link = { connect: listener.connect, query: (text, values) => sender.query(text, values) };
    const errorHandler = (err) => log.warn({ err }, "Other servers could not be reached");
    // PostgreSQL refuses a notification of 8,000 bytes, which the adapter's default lets through.
    io.adapter(createAdapter(link, { errorHandler, payloadThreshold: 7999 }));
    await once(listener.events, "listening");

    // What was said while this server was not listening is lost, a sign-out perhaps. Cut off, each app
    // connects again, which checks its token, and reads again what it is showing.
    listener.events.on("listening", () => io.sockets.sockets.forEach((socket) => socket.conn.close()));

    return async () => {
        await io.sockets.adapter.close();
        await sender.query("select 'after all that was queued'").catch(() => {});
        await Promise.all([listener.close(), sender.end()]);
    };
}

/** Where the adapter parks, for half a minute, what is too long for a notification. */
async function createAttachmentsTable({ db }) {
    await sql`select pg_advisory_xact_lock(hashtext('socket_io_attachments'))`.execute(db);
    await sql`create unlogged table if not exists socket_io_attachments (
        id bigserial primary key, created_at timestamptz default now(), payload bytea)`.execute(db);
}

/** The adapter never gives a dropped connection back to a pool, so it listens on ones that need no pool. */
function createListener(url) {
    const events = new EventEmitter();
    let client;
    let isClosed = false;
    return {
        events,
        async connect() {
            // Unanswered, the adapter stops trying.
            if (isClosed) return new Promise(() => {});
            const next = new pg.Client({ ...connectionOptions(url), application_name: LISTENER_NAME });
            client = Object.assign(next, { release() {} });
            next.on("error", () => {});
            await next.connect();
            // The adapter's LISTEN is the first query.
            next.once("drain", () => events.emit("listening"));
            return next;
        },
        close() {
            isClosed = true;
            return client.end();
        },
    };
}
