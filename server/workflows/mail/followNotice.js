import { Refusal } from "../../../contract/errors.js";
import { eventScope, groupScope } from "../../access/scopes.js";
import { findStanding } from "../../access/standing.js";
import { findPassedOnInvite } from "../../subjects/invites/laterDates.js";
import { findNotice } from "../../subjects/notices/views.js";
import { findLatestInvite } from "./items.js";

const CONTENT = {
    task_list: { table: "task_lists", noun: "task list" },
    poll: { table: "polls", noun: "poll" },
};

const TO_INVITEES = ["invite", "new_event", "nudge"];

const ENDED_INVITES = {
    withdrawn: "This invite was withdrawn.",
    expired: "This invite has expired. Ask for a new one.",
};

/** Someone taps a notice: it comes with the invite that leads to its target, or with why nothing does. */
export async function followNotice(ctx, id, userId) {
    const notice = await findNotice(ctx, id);
    if (notice?.user_id !== userId) throw new Refusal("not_found");
    return { ...notice, invite_code: null, why_gone: null, ...(await findWay(ctx, notice)) };
}

async function findWay(ctx, notice) {
    const { type, target_type, target_id, user_id: userId } = notice;
    const content = CONTENT[target_type];
    const row = content && (await findRow(ctx, content.table, target_id));
    if (content && !row) return { why_gone: `This ${content.noun} was deleted.` };

    // A chat has the id of its group or event, and a direct one has neither.
    const itemId = row?.scope_id ?? target_id;
    const event = await findRow(ctx, "events", itemId);
    const item = event ?? (await findRow(ctx, "groups", itemId));
    if (!item) return {};

    const scope = event ? eventScope(itemId) : groupScope(itemId);
    const standing = await findStanding(ctx, scope, userId);
    if (standing?.joined) return {};
    const isAboutItem = target_type === scope.type;
    const invite = TO_INVITEES.includes(type) && (await findLatestInvite(ctx, itemId, userId));
    if (invite?.can_be_accepted) return { invite_code: invite.code };
    if (standing && isAboutItem) return {};
    const passedOn =
        TO_INVITEES.includes(type) && event?.series_id && (await findPassedOnInvite(ctx, event, userId));
    if (passedOn) return { invite_code: passedOn.code };

    if (item.deleted_at) return { why_gone: `This ${scope.type} was deleted.` };
    if (invite?.called_off || notice.kind === "cancelled") return { why_gone: "This event was cancelled." };
    return { why_gone: ENDED_INVITES[invite?.status] ?? `You are no longer in this ${scope.type}.` };
}

const findRow = ({ db }, table, id) =>
    db.selectFrom(table).selectAll().where("id", "=", id).executeTakeFirst();
