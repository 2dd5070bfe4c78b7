import { DAY } from "../../../contract/time.js";
import { requireSeriesOrganizer } from "../../access/series.js";
import { inBatches } from "../../platform/db/batches.js";
import { spendAllowance } from "../../subjects/allowances/allowance.js";
import { requireScheduled } from "../../subjects/events/events.js";
import { findDeliverable, insertInvites } from "../../subjects/invites/issue.js";
import { lockAsOrganizer } from "../../subjects/locks/locks.js";
import { queueMails } from "../../subjects/mail/queue.js";
import { announceAccess, announceChange } from "../../subjects/news/announce.js";
import { notify } from "../../subjects/notices/notify.js";

/* What all ways of inviting share. */

const INVITES = {
    name: "invite mails",
    max: 2000,
    per: DAY,
    refusal: "You have reached today's limit of personal invites. A share link has no limit.",
};

export const spendInvites = (tx, inviterId, count) => spendAllowance(tx, INVITES, inviterId, count);

/**
 * The target, `{ type, id, following }`, with its locked `row`, once it is known that this person may invite to it.
 * `following` stays only for a date of a series.
 */
export async function lockToInvite(tx, { type, id, following }, inviterId) {
    const row = await lockAsOrganizer(tx, { type, id }, inviterId);
    if (type === "event") requireScheduled(row, tx.now);
    const isToSeries = Boolean(following && row.series_id);
    if (isToSeries) await requireSeriesOrganizer(tx, row, inviterId);
    return { type, id, following: isToSeries, inviterId, row };
}

/** Invitees are all `{ email, user_id }` or all `{ email: null, user_id }`. Their older invites give way. */
export async function issueInvites(tx, invitation, invitees, tell = tellInvitees) {
    const scope = { type: invitation.type, id: invitation.id };
    for (const batch of inBatches(invitees)) {
        const inviteIds = await insertInvites(tx, invitation, batch);
        const issued = await findDeliverable(tx, inviteIds);
        await tell(tx, invitation, issued);
        announceAccess(tx, scope, issued.map(({ user_id }) => user_id).filter(Boolean));
        announceChange(tx, scope, "invites", "organizers");
    }
}

export const mailInvites = (tx, invites) =>
    queueMails(
        tx,
        invites
            .filter(({ address }) => address)
            .map(({ id, address }) => ({ address, kind: "invite", cause: id })),
    );

async function tellInvitees(tx, invitation, invites) {
    await mailInvites(tx, invites);
    const to = invites.filter((invite) => invite.user_id && invite.is_news).map(({ user_id }) => user_id);
    await notify(tx, "invite", { invitation, to });
}
