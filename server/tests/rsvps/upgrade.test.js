import assert from "node:assert/strict";
import { test } from "node:test";
import { migrate } from "../../platform/db/migrate.js";
import { IN_MEMORY, openSqlite } from "../../platform/db/sqlite.js";

const THEN = "2027-01-01T12:00:00.000Z";

const ANSWERS = {
    paidNothing: { status: "going", paid: true, paid_cents: 0, checked_in: true },
    removed: { status: "not_going", paid: true, paid_cents: 500, checked_in: true },
    waiting: { status: "waitlist", paid: false, paid_cents: 0, checked_in: false },
};

test("answers from 0.1.0 lose a payment of 0 and the check-in of someone removed, and gain their history", async (t) => {
    const database = openSqlite(IN_MEMORY);
    t.after(database.close);
    const insert = (table, row) => database.db.insertInto(table).values(row).execute();

    await migrate(database, { upTo: "0010-opened-groups" });
    await insert("events", {
        ...{
            id: "game",
            title: "",
            description: "",
            location: "",
            search_text: "",
            tz: "UTC",
            currency: "GBP",
        },
        ...{ visibility: "open", audience: "invited" },
        ...{ starts_at: THEN, ends_at: THEN, scheduled_at: THEN, created_at: THEN, updated_at: THEN },
    });
    for (const [seq, [id, answer]] of Object.entries(ANSWERS).entries()) {
        await insert("users", {
            id,
            display_name: id,
            search_text: id,
            email: `${id}@example.org`,
            created_at: THEN,
        });
        await insert("rsvps", {
            event_id: "game",
            user_id: id,
            seq,
            updated_at: THEN,
            event_ends_at: THEN,
            ...answer,
        });
    }
    await insert("removals", { target_id: "game", user_id: "removed", removed_at: THEN });
    await migrate(database);

    const rows = await database.db
        .selectFrom("rsvps")
        .select(["paid", "checked_in", "held_place", "waiting_since"])
        .orderBy("seq")
        .execute();
    assert.deepEqual(rows.map(Object.values), [
        [false, true, true, null],
        [true, false, false, null],
        [false, false, false, THEN],
    ]);
});
