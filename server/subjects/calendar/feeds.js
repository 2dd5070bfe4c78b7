import { randomBytes } from "node:crypto";
import { Refusal } from "../../../contract/errors.js";
import { INTERESTED } from "../../../contract/rsvps.js";
import { DAY, shifted } from "../../../contract/time.js";
import { seesEvent } from "../../access/policy.js";
import { inBatches } from "../../platform/db/batches.js";
import { announceOwn } from "../news/announce.js";

/** Older events leave the feed, so that its cost does not grow with the years. */
const HISTORY = 90 * DAY;

export const findFeedToken = async ({ db }, userId) =>
    (await db.selectFrom("calendar_feeds").select("token").where("user_id", "=", userId).executeTakeFirst())
        ?.token;

/** Gives the person's token, which stays the same until it is revoked. */
export async function openCalendarFeed(tx, userId) {
    await tx.db
        .insertInto("calendar_feeds")
        .values({ user_id: userId, token: randomBytes(24).toString("base64url") })
        .onConflict((conflict) => conflict.column("user_id").doNothing())
        .execute();
    announceOwn(tx, userId, "calendar-feed");
    return findFeedToken(tx, userId);
}

export async function revokeCalendarFeed(tx, userId) {
    await tx.db.deleteFrom("calendar_feeds").where("user_id", "=", userId).execute();
    announceOwn(tx, userId, "calendar-feed");
}

export async function requireFeedOwner({ db }, token) {
    const owner = await db
        .selectFrom("calendar_feeds")
        .innerJoin("users", "users.id", "calendar_feeds.user_id")
        .select("users.id")
        .where("token", "=", token)
        .where("suspended_at", "is", null)
        .executeTakeFirstOrThrow(() => new Refusal("not_found"));
    return owner.id;
}

const ENTRY_COLUMNS = [
    ...["id", "title", "description", "location", "starts_at", "ends_at", "tz"],
    ...["status", "revision", "created_at"],
].map((column) => `events.${column}`);

/**
 * The events that someone is Going to, may go to or waits for, each with their `answer` and how often the feed
 * has seen that change. Counting starts from Going, which is what a single event's file stands for.
 */
export async function readFeed({ db, now }, userId) {
    const rows = await db
        .selectFrom("rsvps")
        .innerJoin("events", "events.id", "rsvps.event_id")
        .leftJoin("calendar_answers as shown", (join) =>
            join.onRef("shown.user_id", "=", "rsvps.user_id").onRef("shown.event_id", "=", "events.id"),
        )
        .select([...ENTRY_COLUMNS, "rsvps.status as answer", "shown.status as shown", "shown.changes"])
        .where("rsvps.user_id", "=", userId)
        .where("rsvps.event_ends_at", ">", shifted(now, -HISTORY))
        .where("rsvps.status", "in", INTERESTED)
        .where(seesEvent(userId))
        .orderBy("events.starts_at")
        .orderBy("events.id")
        .execute();
    return rows.map(({ shown, changes, ...row }) => {
        const has_new_answer = row.answer !== (shown ?? "going");
        return { ...row, has_new_answer, answer_changes: (changes ?? 0) + Number(has_new_answer) };
    });
}

/** Counted when the feed is read, so that answering pays nothing for it. */
export async function noteShownAnswers({ db }, user_id, rows) {
    for (const batch of inBatches(rows)) {
        await db
            .insertInto("calendar_answers")
            .values(
                batch.map((row) => ({
                    user_id,
                    event_id: row.id,
                    status: row.answer,
                    changes: row.answer_changes,
                })),
            )
            .onConflict((conflict) =>
                conflict.columns(["user_id", "event_id"]).doUpdateSet(({ ref }) => ({
                    status: ref("excluded.status"),
                    changes: ref("excluded.changes"),
                })),
            )
            .execute();
    }
}
