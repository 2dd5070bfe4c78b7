import { v7 as newId } from "uuid";
import { sql } from "../../platform/db/kysely.js";
import { prepared } from "../../platform/db/prepared.js";
import { nextTryAfter } from "../mail/backoff.js";
import { AUDIENCES } from "./audiences.js";
import { NOBODY, STEP, stepThrough } from "./crowds.js";
import { storeNotices } from "./store.js";
import { wordForDates } from "./wording.js";

const lookedAtBy = new WeakMap();

/**
 * Gives a notice to one of the AUDIENCES of a scope, all but `notice.exceptId`. A small crowd has it at the
 * commit. For a large one the commit stores a delivery, which goes on in the background. A notice of several
 * dates comes as its `facts`, and is worded for each person's own dates.
 */
export async function notifyCrowd(tx, audience, scope, notice) {
    const delivery = { audience, scope_type: scope.type, scope_id: scope.id, reached_user_id: NOBODY };
    if (AUDIENCES[audience].needsOnlyLatest) await dropCoveredBy(tx, delivery, notice);
    const hasRoom = (lookedAtBy.get(tx) ?? 0) < STEP;
    await (hasRoom ? takeStep : putOff)(tx, delivery, { ...notice, createdAt: tx.now });
}

const selectAlike = prepared((db, { audience, scope_id }) =>
    db
        .selectFrom("deliveries")
        .select(["id", "notice"])
        .where("audience", "=", audience)
        .where("scope_id", "=", scope_id)
        .orderBy("reached_user_id", "desc"),
);

/**
 * A new notice stands in for those on their way, but for two: the furthest, or a steady flow would keep the
 * end of the crowd waiting for ever, and one that is for the person whom the new one leaves out.
 */
async function dropCoveredBy({ db }, delivery, { exceptId }) {
    const behind = (await selectAlike(db, delivery)).slice(1);
    const kept = behind.findLast(({ notice }) => JSON.parse(notice).exceptId !== exceptId);
    const covered = behind.filter((each) => each !== kept).map(({ id }) => id);
    if (covered.length > 0) await db.deleteFrom("deliveries").where("id", "in", covered).execute();
}

/** The delivery that has waited longest, if any, of those that are not resting after a failure. */
export const findNextDelivery = ({ db, now }) =>
    db
        .selectFrom("deliveries")
        .selectAll()
        .where(sql`(retry_at is null or retry_at <= ${now})`)
        .orderBy("id")
        .limit(1)
        .executeTakeFirst();

/** Takes its next step. Deleting the row keeps other servers from taking the same one. */
export async function continueDelivery(tx, delivery) {
    await AUDIENCES[delivery.audience].lock?.(tx, { kind: delivery.scope_type, id: delivery.scope_id });
    const { numDeletedRows } = await tx.db
        .deleteFrom("deliveries")
        .where("id", "=", delivery.id)
        .executeTakeFirst();
    if (numDeletedRows > 0n) await takeStep(tx, delivery, JSON.parse(delivery.notice));
}

/** A delivery whose step failed rests, longer each time, while the others go on. */
export const restDelivery = ({ db, now }, { id, failures }) =>
    db
        .updateTable("deliveries")
        .set({ failures: failures + 1, retry_at: nextTryAfter(failures + 1, now) })
        .where("id", "=", id)
        .execute();

async function takeStep(tx, delivery, notice) {
    const { audience, scope_type: type, scope_id, reached_user_id } = delivery;
    const ids = notice.facts?.events.map(({ id }) => id) ?? [scope_id];
    const { admitted, reached, lookedAt } = await stepThrough(
        tx,
        { ...notice, audience, type, ids },
        reached_user_id,
    );
    lookedAtBy.set(tx, (lookedAtBy.get(tx) ?? 0) + lookedAt);

    for (const { theirIds, userIds } of withTheSameIds(admitted)) {
        const worded = notice.facts ? wordForDates(notice.kind, notice.facts, theirIds) : notice;
        await storeNotices(tx, userIds, { ...worded, createdAt: notice.createdAt });
    }
    if (reached) await putOff(tx, { ...delivery, reached_user_id: reached }, notice);
}

function withTheSameIds(admitted) {
    const groups = new Map();
    for (const [userId, theirIds] of admitted) {
        const key = theirIds.join();
        if (!groups.has(key)) groups.set(key, { theirIds, userIds: [] });
        groups.get(key).userIds.push(userId);
    }
    return groups.values();
}

/** A new id puts it behind the others, so that deliveries take turns. */
async function putOff(tx, delivery, notice) {
    await tx.db
        .insertInto("deliveries")
        .values({ ...delivery, id: newId(), notice: JSON.stringify(notice), failures: 0, retry_at: null })
        .execute();
    tx.announce("deliveryQueued");
}
