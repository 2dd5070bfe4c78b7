import { mkdtemp, rm } from "node:fs/promises";
import { tmpdir } from "node:os";
import { join } from "node:path";
import { fileURLToPath } from "node:url";
import { buildApp } from "../app.js";
import { IN_MEMORY } from "../platform/db/sqlite.js";
import { readSettings } from "../platform/settings.js";
import { openSession } from "../subjects/accounts/sessions.js";
import { createUser } from "../subjects/accounts/users.js";
import { confirmAddress } from "../workflows/addresses/confirmAddress.js";
import { createClient } from "./client.js";
import { createTestDatabase } from "./database.js";

const WEB_STAND_IN = fileURLToPath(new URL("./web", import.meta.url));

/** The real server on loopback, with an in-memory database, or with PostgreSQL when DATABASE_URL is set. */
export async function startTestServer(variables = {}, { webDir = WEB_STAND_IN } = {}) {
    const dataDir = await mkdtemp(join(tmpdir(), "turnout-"));
    const database = await createTestDatabase();
    const settings = readSettings({ DATA_DIR: dataDir, BACKUPS_KEPT: "0", ...variables });
    const app = await buildApp({
        ...settings,
        sqliteFile: IN_MEMORY,
        databaseUrl: database.url,
        webDir,
    });
    const url = await app.listen({ port: 0, host: "127.0.0.1" });
    app.settings.publicUrl = variables.PUBLIC_URL ?? url;

    const sockets = [];
    const clientWith = (token) => createClient({ app, url, token, sockets });
    let peopleMade = 0;

    /** A signed-in person, with `id`, `name` and `email`. It skips the password, whose hashing is slow. */
    async function person(name = `Person ${peopleMade + 1}`, { confirmed = false, email } = {}) {
        email ??= `person${++peopleMade}@example.org`;
        return app.store.write(async (tx) => {
            const user = await createUser(tx, { email, display_name: name, password_hash: null });
            if (confirmed) await confirmAddress(tx, user);
            return { id: user.id, name, email, ...clientWith(await openSession(tx, user.id)) };
        });
    }

    return {
        app,
        url,
        dataDir,
        db: app.store.database.db,
        stranger: clientWith(undefined),
        clientWith,
        person,
        people: (count) => Promise.all(Array.from({ length: count }, () => person())),
        async close() {
            for (const socket of sockets) socket.close();
            const closed = app.close();
            app.server.closeAllConnections();
            await closed;
            await database.drop();
            await rm(dataDir, { recursive: true });
        },
    };
}
