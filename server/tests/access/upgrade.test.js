import assert from "node:assert/strict";
import { test } from "node:test";
import { migrate } from "../../platform/db/migrate.js";
import { runScript } from "../../platform/db/script.js";
import { IN_MEMORY, openSqlite } from "../../platform/db/sqlite.js";
import { narrowGuests } from "../../subjects/events/guests.js";

const TIME = "'2027-01-01T12:00:00.000Z'";

const eventWithGuests = (visibility) => `
    insert into events (id, title, description, location, search_text, tz, currency, visibility, audience,
        starts_at, ends_at, scheduled_at, created_at, updated_at)
    values ('${visibility}', 'Game', '', '', '', 'UTC', 'GBP', '${visibility}', 'invited',
        ${TIME}, ${TIME}, ${TIME}, ${TIME}, ${TIME});
    insert into event_guests values ('${visibility}', 'by link', ${TIME}), ('${visibility}', 'by mail', ${TIME});
    insert into invites (id, code, target_type, target_id, email, user_id, status, created_at, expires_at)
    values ('${visibility}', '${visibility}', 'event', '${visibility}', 'a@example.org', 'by mail', 'accepted',
        ${TIME}, ${TIME});`;

test("guests from 0.1.0 stay, but one who came to an open event by a link loses it at a narrowing", async (t) => {
    const database = openSqlite(IN_MEMORY);
    t.after(database.close);
    await migrate(database, { upTo: "0010-opened-groups" });
    await runScript(
        database.db,
        `pragma foreign_keys = off;${["open", "private"].map(eventWithGuests).join("")}`,
    );
    await migrate(database);
    const guests = async () =>
        (await database.db.selectFrom("event_guests").selectAll().execute())
            .map(({ event_id, user_id }) => `${event_id}, ${user_id}`)
            .sort();
    assert.equal((await guests()).length, 4);

    await narrowGuests(database, ["open", "private"], "invited");
    assert.deepEqual(await guests(), ["open, by mail", "private, by link", "private, by mail"]);
});
