import { Refusal } from "../../../contract/errors.js";
import { closingProblems, isClosed } from "../../../contract/polls.js";
import { requireManager, requireReader, scopeOf } from "../../access/content.js";
import { requireOrganizer } from "../../access/standing.js";
import { createOnce } from "../../subjects/creations/createOnce.js";
import { lockPoll } from "../../subjects/locks/locks.js";
import { announceChange } from "../../subjects/news/announce.js";
import { notify } from "../../subjects/notices/notify.js";
import { erasePoll, insertPoll, markClosed } from "../../subjects/polls/polls.js";
import { castVote } from "../../subjects/polls/votes.js";

/** Returns the new poll's id. */
export const createPoll = (tx, { client_id, ...details }, userId) =>
    createOnce(tx, { kind: "poll", userId, clientId: client_id }, async () => {
        const scope = scopeOf(details);
        const { era, title, may_ask_members: mayAskMembers } = await requireOrganizer(tx, scope, userId);
        const problems = closingProblems(details, tx.now);
        if (problems) throw Refusal.invalid(problems);
        const poll = await insertPoll(tx, { ...details, era, created_by: userId });
        await notify(tx, "poll", { poll, scope, scopeTitle: title, mayAskMembers, exceptId: userId });
        announceChange(tx, scope, "polls");
        return poll.id;
    });

/** It announces nothing: that would date the vote. */
export async function vote(tx, pollId, optionIndex, { userId, secret }) {
    const poll = await lockPoll(tx, pollId);
    await requireReader(tx, poll, userId);
    await castVote(tx, secret, poll, userId, optionIndex);
}

/** Closing a closed poll keeps the time at which it closed. */
export async function closePoll(tx, pollId, userId) {
    const poll = await lockPoll(tx, pollId);
    await requireManager(tx, poll, userId);
    if (isClosed(poll, tx.now)) return;
    await markClosed(tx, pollId);
    announceChange(tx, scopeOf(poll), "polls");
}

export async function deletePoll(tx, pollId, userId) {
    const poll = await lockPoll(tx, pollId);
    await requireManager(tx, poll, userId);
    await erasePoll(tx, pollId);
    announceChange(tx, scopeOf(poll), "polls");
}
