import { updateReply, updatesReply } from "../../contract/updates";
import { api } from "../utils/api";
import { refresh } from "../utils/cache";
import { usePagedList } from "./resource";

const pathOf = ({ type, id }) => `/${type}s/${id}/updates`;

/** Newest first. */
export const useUpdates = (scope) => usePagedList(pathOf(scope), updatesReply);

export async function sendUpdate(scope, details) {
    const update = await api.post(pathOf(scope), details, updateReply);
    await refresh(pathOf(scope));
    return update;
}

export async function takeDownUpdate(scope, { id }) {
    await api.delete(`${pathOf(scope)}/${id}`);
    await refresh(pathOf(scope));
}
