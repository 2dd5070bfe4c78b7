import { DAY } from "../../../contract/time.js";
import { anyOf } from "../../access/relations.js";
import { eventScope, groupScope, readsEra, SCOPES } from "../../access/scopes.js";
import { requireSight } from "../../access/standing.js";
import { sql } from "../../platform/db/kysely.js";
import { spendAllowance } from "../../subjects/allowances/allowance.js";
import { requireMessage } from "../../subjects/chat/messages.js";
import { lockUser } from "../../subjects/locks/locks.js";
import { notify } from "../../subjects/notices/notify.js";
import { titleAndStart } from "../../subjects/notices/types/about.js";
import { findReport, insertReport } from "../../subjects/safety/reports.js";

const REPORTS_IN_A_DAY = { name: "reports", max: 20, per: DAY, refusal: "You have sent many reports today." };

/** Keeps a report for the operator, and tells the organizers. One person's second report of a thing adds nothing. */
export async function sendReport(tx, { target_type, target_id, reason }, reporter_id) {
    await lockUser(tx, reporter_id);
    const { scope, era, target = scope, ...copy } = await DESCRIBE[target_type](tx, target_id, reporter_id);
    const organizers = scope ? await findOrganizers(tx, scope, era) : [];
    const to = organizers.filter((id) => id !== copy.author_id && id !== reporter_id);

    let report = await findReport(tx, reporter_id, target_id);
    if (!report) {
        await spendAllowance(tx, REPORTS_IN_A_DAY, reporter_id);
        report = await insertReport(tx, { ...copy, target_type, target_id, reason, reporter_id });
        await notify(tx, "report", { report, target, to });
    }
    return { id: report.id, organizers_told: to.length };
}

/** For each kind of thing, if the reporter may see it: what to keep of it, and the scope whose organizers are told. */
const DESCRIBE = {
    async message(ctx, id, userId) {
        const { message, thread } = await requireMessage(ctx, id, userId);
        return {
            author_id: message.sender_id,
            place: thread.title ?? "a direct thread",
            excerpt: message.body,
            scope: thread.kind === "direct" ? null : { type: thread.kind, id: thread.id },
            era: message.era,
            target: { type: "thread", id: thread.id },
        };
    },
    async event(ctx, id, userId) {
        const { scope, row } = await requireItem(ctx, eventScope(id), userId);
        return {
            author_id: row.host_id,
            place: titleAndStart(row),
            excerpt: row.description,
            scope,
            era: row.era,
        };
    },
    async group(ctx, id, userId) {
        const { scope, row } = await requireItem(ctx, groupScope(id), userId);
        return { author_id: row.owner_id, place: row.name, excerpt: row.description, scope, era: row.era };
    },
};

async function requireItem(ctx, scope, userId) {
    await requireSight(ctx, scope, userId);
    const row = await ctx.db
        .selectFrom(SCOPES[scope.type].table)
        .selectAll()
        .where("id", "=", scope.id)
        .executeTakeFirst();
    return { scope, row };
}

/** A notice quotes the message, so it goes only to organizers who may read that. */
async function findOrganizers({ db }, { type, id }, era) {
    const { table, organizers } = SCOPES[type];
    const rows = await db
        .selectFrom([anyOf(organizers(id)).as("people"), table])
        .select("people.user_id")
        .where(`${table}.id`, "=", id)
        .where(readsEra(type, sql.ref("people.user_id"), era))
        .execute();
    return rows.map(({ user_id }) => user_id);
}
