import { pageOf, person } from "../../contract/fields";
import { pollReply } from "../../contract/polls";
import { api } from "../utils/api";
import { refresh, remember } from "../utils/cache";
import { usePagedList, useResource } from "./resource";

const pollsReply = pageOf(pollReply);
const votersReply = pageOf(person);

const pathOf = ({ scope_type, scope_id }) => `/${scope_type}s/${scope_id}/polls`;

/** The server sends no news of a vote, which would date it. The counts are those of the last look or vote. */
export const usePolls = ({ type, id }) =>
    usePagedList(pathOf({ scope_type: type, scope_id: id }), pollsReply);

export const usePoll = (id) => useResource(`/polls/${id}`, pollReply);

export const useVoters = (poll, index) =>
    usePagedList(`/polls/${poll.id}/voters?option_index=${index}`, votersReply);

function keep(poll) {
    remember(`/polls/${poll.id}`, poll);
    return remember(
        pathOf(poll),
        (held) => held && { ...held, items: held.items.map((each) => (each.id === poll.id ? poll : each)) },
    );
}

export async function createPoll(details) {
    const poll = await api.post("/polls", details, pollReply);
    await refresh(pathOf(poll));
    return poll;
}

export async function voteIn(poll, option_index) {
    try {
        await keep(await api.put(`/polls/${poll.id}/vote`, { option_index }, pollReply));
    } catch (refusal) {
        if (refusal.code === "poll_closed") refresh(pathOf(poll), `/polls/${poll.id}`);
        throw refusal;
    }
}

export const closePoll = async (poll) => keep(await api.post(`/polls/${poll.id}/close`, {}, pollReply));

export async function deletePoll(poll) {
    await api.delete(`/polls/${poll.id}`);
    await refresh(pathOf(poll), `/polls/${poll.id}`);
}
