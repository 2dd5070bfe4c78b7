import { Refusal } from "../../../contract/errors.js";
import { choosesAnyone } from "../../../contract/invites.js";
import { DAY } from "../../../contract/time.js";
import { eventScope } from "../../access/scopes.js";
import { requireOrganizer } from "../../access/standing.js";
import { spendAllowance } from "../../subjects/allowances/allowance.js";
import { viewGroup } from "../../subjects/groups/views.js";
import { findAcquaintances, nextChosen } from "../../subjects/invites/chosen.js";
import { advanceRun, findRun, startRun } from "../../subjects/invites/runs.js";
import { issueInvites, lockToInvite, spendInvites } from "./issue.js";

/* Inviting people who have an account: chosen ones, a whole group, or those of an earlier event. */

const CROWDS = {
    name: "group invites",
    max: 100,
    per: DAY,
    refusal: "You have reached today's limit for inviting whole groups.",
};

const STRANGERS = {
    name: "invites to strangers",
    max: 20,
    per: DAY,
    refusal:
        "You can invite 20 people a day whom you know only from open groups and events. Choose fewer, or share a link.",
};

/**
 * Gives how many were `invited` and `skipped`. Of a crowd only the first are invited in this transaction: the reply
 * then has the `runId` under which the rest follow.
 */
export async function invitePeople(
    tx,
    scope,
    { following, user_ids, group_id, same_as_event_id },
    inviterId,
) {
    const choice = { user_ids, group_id, same_as_event_id };
    if (!choosesAnyone(choice)) return { invited: 0, skipped: 0 };

    const invitation = await lockToInvite(tx, { ...scope, following }, inviterId);
    const chosen = await requireChoice(tx, invitation, choice, invitation.row.group_id);
    if (group_id || same_as_event_id) await spendAllowance(tx, CROWDS, inviterId);
    await spendOnPeople(
        tx,
        inviterId,
        chosen.filter(({ needs_invite }) => needs_invite),
    );
    return beginInviting(tx, invitation, choice);
}

/** Refuses a choice that is not the inviter's to make. Returns what is known of those in its `user_ids`. */
export async function requireChoice(
    ctx,
    invitation,
    { user_ids = [], group_id, same_as_event_id },
    eventsGroupId,
) {
    const { inviterId } = invitation;
    if (same_as_event_id) await requireOrganizer(ctx, eventScope(same_as_event_id), inviterId);
    if (group_id) {
        // Anyone can join an open group and host there, so only its organizers may invite all of it.
        const { name, visibility, can_manage } = await viewGroup(ctx, group_id, inviterId);
        if (!can_manage && (group_id !== eventsGroupId || visibility !== "private")) {
            throw new Refusal("forbidden", `Only the organizers of ${name} can invite all its members.`);
        }
    }
    const others = [...new Set(user_ids)].filter((id) => id !== inviterId);
    const known = others.length > 0 ? await findAcquaintances(ctx, invitation, others) : [];
    if (known.length === others.length) return known;
    throw new Refusal("not_found", "You can choose only people with whom you share a group or an event.");
}

export async function spendOnPeople(tx, inviterId, people) {
    const strangers = people.filter(({ is_well_known }) => !is_well_known);
    if (strangers.length > 0) await spendAllowance(tx, STRANGERS, inviterId, strangers.length);
    if (people.length > 0) await spendInvites(tx, inviterId, people.length);
}

export async function beginInviting(tx, { row, ...invitation }, choice) {
    const { reached, ...counts } = await inviteNext(tx, { ...invitation, row }, choice);
    if (reached === null) return counts;
    return { ...counts, runId: await startRun(tx, { invitation, choice }, { ...counts, reached }) };
}

/** The nudge that renews a lapsed invite does the telling. */
const tellNobody = () => {};

async function inviteNext(tx, invitation, choice, after) {
    const { userIds, skipped, reached } = await nextChosen(tx, invitation, choice, after);
    const invitees = userIds.map((user_id) => ({ email: null, user_id }));
    await issueInvites(tx, invitation, invitees, choice.lapsed && tellNobody);
    return { invited: userIds.length, skipped, reached };
}

const CALLED_OFF = { invited: 0, skipped: 0, reached: null };

/** Takes a run's next step. It ends early if the event is off, or the inviter no longer organizes it. */
export async function continueRun(tx, { id, request }) {
    const { invitation: planned, choice } = JSON.parse(request);
    const invitation = await lockToInvite(tx, planned, planned.inviterId).catch((error) => {
        if (!(error instanceof Refusal)) throw error;
    });
    // Read under the lock, since another server may have taken a step.
    const run = await findRun(tx, id);
    if (run.reached_user_id === null) return;
    await advanceRun(
        tx,
        run,
        invitation ? await inviteNext(tx, invitation, choice, run.reached_user_id) : CALLED_OFF,
    );
}
