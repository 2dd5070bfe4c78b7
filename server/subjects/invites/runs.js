import { v7 as newId } from "uuid";
import { DAY, shifted } from "../../../contract/time.js";

/* A run is the inviting of a crowd, one step in each transaction. Its `request` is `{ invitation, choice }`. */

export async function startRun(tx, request, { reached, invited, skipped }) {
    await forgetOldRuns(tx);
    const id = newId();
    await tx.db
        .insertInto("invite_runs")
        .values({
            id,
            request: JSON.stringify(request),
            reached_user_id: reached,
            invited,
            skipped,
            created_at: tx.now,
        })
        .execute();
    tx.announce("inviteRunStarted");
    return id;
}

export async function advanceRun(tx, run, { reached, invited, skipped }) {
    await tx.db
        .updateTable("invite_runs")
        .set({ reached_user_id: reached, invited: run.invited + invited, skipped: run.skipped + skipped })
        .where("id", "=", run.id)
        .execute();
    if (reached === null) tx.announce("inviteRunEnded");
}

export const findRun = ({ db }, id) =>
    db.selectFrom("invite_runs").selectAll().where("id", "=", id).executeTakeFirst();

export const listUnfinishedRuns = ({ db }) =>
    db.selectFrom("invite_runs").selectAll().where("reached_user_id", "is not", null).execute();

/** Whether a crowd is still being invited to any of these items. */
export const isInvitingTo = async (ctx, items) =>
    (await listUnfinishedRuns(ctx))
        .map(({ request }) => JSON.parse(request).invitation.id)
        .some((targetId) => items.some(({ id }) => id === targetId));

/** A finished run is kept for a day, so that a repeated request still gets its totals. */
const forgetOldRuns = ({ db, now }) =>
    db
        .deleteFrom("invite_runs")
        .where("reached_user_id", "is", null)
        .where("created_at", "<", shifted(now, -DAY))
        .execute();
