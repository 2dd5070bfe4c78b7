import { pageOf, person } from "../../contract/fields";
import { muteReply, reportReply } from "../../contract/safety";
import { api } from "../utils/api";
import { refresh, remember } from "../utils/cache";
import { usePagedList, useResource } from "./resource";

const BLOCKS = "/me/blocks";
const blocksPage = pageOf(person);

export const useBlocks = () => usePagedList(BLOCKS, blocksPage);

export async function setBlocked(userId, isBlocked) {
    await (isBlocked ? api.put : api.delete)(`${BLOCKS}/${userId}`);
    await refresh(BLOCKS, "/threads");
}

/* A target is `{ type, id }`. */

const mutePath = ({ type, id }) => `/${type}s/${id}/mute`;

export const useIsMuted = (target) => useResource(mutePath(target), muteReply).data?.muted ?? false;

export async function setMuted(target, muted) {
    await (muted ? api.put : api.delete)(mutePath(target));
    await remember(mutePath(target), { muted });
}

export const sendReport = ({ type, id }, reason) =>
    api.post("/reports", { target_type: type, target_id: id, reason }, reportReply);
