import { whether } from "../../access/policy.js";
import { SCOPES } from "../../access/scopes.js";
import { nextAmong } from "../../access/stepwise.js";
import { sql } from "../../platform/db/kysely.js";
import { preparedFor } from "../../platform/db/prepared.js";
import { AUDIENCES } from "./audiences.js";

/** How many people are gone through at a time, so that no request waits long for a crowd. */
export const STEP = 150;

/** Each person is looked at once for each date, so a long series takes fewer. */
const stepFor = (dates) => (dates <= 12 ? STEP : 30);

/** Sorts before every user id. */
export const NOBODY = "";

const selectNextPeople = preparedFor(
    (audience, type, step) =>
        (db, { id, now, era, seq, actorId, after }) => {
            const { relations, admits } = AUDIENCES[audience];
            const crowd = { type, id, now, era, seq, actorId };
            const people = nextAmong(relations(crowd), after, step);
            const table = sql.table(SCOPES[type].table);
            return sql`select people.user_id, ${whether(admits(sql.ref("people.user_id"), crowd))} as admitted
        from (${people}) people, ${table} where ${table}.id = ${id} order by people.user_id`;
        },
);

/**
 * A crowd is `{ audience, type, ids, exceptId? }`, with any values that its audience needs: one of the AUDIENCES
 * in each of some scopes. This takes the step that follows the user `after`. In the result, `admitted` maps each
 * person to the ids that admit them, and `reached` is where the next step begins, or null at the end.
 */
export async function stepThrough({ db, now }, { audience, type, ids, exceptId, ...values }, after) {
    const step = stepFor(ids.length);
    const pages = [];
    for (const id of ids) {
        const people = await selectNextPeople(audience, type, step)(db, { ...values, id, now, after });
        pages.push({ id, people });
    }

    // Past the end of the shortest full page, not every scope has been asked.
    const [reached = null] = pages.flatMap(({ people }) => people[step - 1]?.user_id ?? []).sort();
    const admitted = new Map();
    for (const { id, people } of pages) {
        for (const { user_id, admitted: isAdmitted } of people) {
            if (reached && user_id > reached) break;
            if (isAdmitted && user_id !== exceptId)
                admitted.set(user_id, [...(admitted.get(user_id) ?? []), id]);
        }
    }
    return { admitted, reached, lookedAt: pages.reduce((sum, { people }) => sum + people.length, 0) };
}

/** The ids of a crowd's people, a step at a time. */
export async function* walkThrough(ctx, crowd) {
    for (let after = NOBODY; after !== null;) {
        const { admitted, reached } = await stepThrough(ctx, crowd, after);
        yield [...admitted.keys()];
        after = reached;
    }
}

/** Whether a notice to this audience would reach anyone. */
export async function hasRecipients(ctx, audience, { type, id }, { exceptId } = {}) {
    for await (const people of walkThrough(ctx, { audience, type, ids: [id], exceptId })) {
        if (people.length > 0) return true;
    }
    return false;
}
