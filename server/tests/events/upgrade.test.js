import assert from "node:assert/strict";
import { test } from "node:test";
import { migrate } from "../../platform/db/migrate.js";
import { runScript } from "../../platform/db/script.js";
import { IN_MEMORY, openSqlite } from "../../platform/db/sqlite.js";
import { nextAskTime } from "../../subjects/events/asking.js";
import { changesSince } from "../../subjects/events/changes.js";

const day = (number) => `2027-01-0${number}T12:00:00.000Z`;

const CHANGES = [
    { detail: "location", was: "Pitch 1", at: day(2) },
    { detail: "location", was: "Pitch 2", at: day(4) },
];

const answerOn = (number) => `
    insert into rsvps (event_id, user_id, status, seq, updated_at, event_ends_at)
    values ('game', 'day ${number}', 'going', ${number}, '${day(number)}', '${day(9)}');`;

test("an event from 0.1.0 is never announced, and keeps what each person had not seen", async (t) => {
    const database = openSqlite(IN_MEMORY);
    t.after(database.close);
    await migrate(database, { upTo: "0010-opened-groups" });
    await runScript(
        database.db,
        `pragma foreign_keys = off;
        insert into events (id, title, description, location, search_text, tz, currency, visibility, audience,
            starts_at, ends_at, scheduled_at, created_at, updated_at, changes)
        values ('game', 'Game', '', 'Pitch 3', '', 'UTC', 'GBP', 'open', 'invited',
            '${day(8)}', '${day(9)}', '${day(1)}', '${day(1)}', '${day(4)}', '${JSON.stringify(CHANGES)}');
        ${[1, 3, 5].map(answerOn).join("")}`,
    );
    await migrate(database);

    const event = await database.db.selectFrom("events").selectAll().executeTakeFirst();
    const answers = await database.db.selectFrom("rsvps").selectAll().orderBy("seq").execute();
    assert.deepEqual([event.ask_at, nextAskTime({ ...event, announce: true })], [null, null]);
    assert.deepEqual(
        answers.map(({ seen_changes }) => changesSince(seen_changes, event)[0]?.was),
        ["Pitch 1", "Pitch 2", undefined],
    );
});
