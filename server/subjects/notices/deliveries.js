import { v7 as newId } from "uuid";
import { whether } from "../../access/policy.js";
import { anyOf } from "../../access/relations.js";
import { SCOPES } from "../../access/scopes.js";
import { sql } from "../../platform/db/kysely.js";
import { prepared, preparedFor } from "../../platform/db/prepared.js";
import { AUDIENCES } from "./audiences.js";
import { storeNotices } from "./store.js";

/** How many people one transaction goes through, so that no request waits long for a crowd. */
export const STEP = 150;

const NOBODY = "";
const peopleSeenBy = new WeakMap();

/**
 * Gives a notice to one of the `AUDIENCES` of a scope, all but `notice.exceptId`. A small crowd has it at
 * the commit. For a large one the commit stores a delivery, which goes on in the background.
 */
export async function notifyCrowd(tx, audience, scope, notice) {
    const delivery = { audience, scope_type: scope.type, scope_id: scope.id, reached_user_id: NOBODY };
    if (AUDIENCES[audience].needsOnlyLatest) await dropCoveredBy(tx, delivery, notice);
    const hasRoom = (peopleSeenBy.get(tx) ?? 0) < STEP;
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

/** The delivery that has waited longest, if any. */
export const findNextDelivery = ({ db }) =>
    db.selectFrom("deliveries").selectAll().orderBy("id").limit(1).executeTakeFirst();

/** Takes its next step. Deleting the row keeps other servers from taking the same one. */
export async function continueDelivery(tx, delivery) {
    await AUDIENCES[delivery.audience].lock?.(tx, { kind: delivery.scope_type, id: delivery.scope_id });
    const { numDeletedRows } = await tx.db
        .deleteFrom("deliveries")
        .where("id", "=", delivery.id)
        .executeTakeFirst();
    if (numDeletedRows > 0n) await takeStep(tx, delivery, JSON.parse(delivery.notice));
}

const selectNextPeople = preparedFor((audience, type) => (db, { id, now, era, seq, after }) => {
    const { relations, admits } = AUDIENCES[audience];
    const next = (people) => sql`select user_id from (select user_id from ${people} candidates
        where user_id > ${after} order by user_id limit ${sql.lit(STEP)}) page`;
    const delivery = { type, id, now, era, seq };
    const people = next(anyOf(relations(delivery).map((relation) => next(sql`(${relation})`))));
    const table = sql.table(SCOPES[type].table);
    return sql`select people.user_id, ${whether(admits(sql.ref("people.user_id"), delivery))} as admitted
        from (${people}) people, ${table} where ${table}.id = ${id} order by people.user_id`;
});

async function takeStep(tx, delivery, notice) {
    const { audience, scope_type, scope_id: id, reached_user_id: after } = delivery;
    const people = await selectNextPeople(audience, scope_type)(tx.db, { ...notice, id, now: tx.now, after });
    peopleSeenBy.set(tx, (peopleSeenBy.get(tx) ?? 0) + people.length);

    const recipients = people.filter(({ user_id, admitted }) => admitted && user_id !== notice.exceptId);
    await storeNotices(
        tx,
        recipients.map(({ user_id }) => user_id),
        notice,
    );
    if (people.length === STEP)
        await putOff(tx, { ...delivery, reached_user_id: people.at(-1).user_id }, notice);
}

/** A new id puts it behind the others, so that deliveries take turns. */
async function putOff(tx, delivery, notice) {
    await tx.db
        .insertInto("deliveries")
        .values({ ...delivery, id: newId(), notice: JSON.stringify(notice) })
        .execute();
    tx.announce("deliveryQueued");
}
