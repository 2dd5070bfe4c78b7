import { recipientsReply } from "../../contract/recipients";
import { subscriptionReply } from "../../contract/unsubscribe";
import { api, withQuery } from "../utils/api";
import { remember } from "../utils/cache";
import { useHealth } from "./health";
import { usePagedList, useResource } from "./resource";

export const useSendsMail = () => useHealth().sends_mail;

/** Whom something would tell: `data` has the counts, and `items` those who get no mail. No scope reads nothing. */
export function useRecipients(scope, { of, following, edited }) {
    const path = scope
        ? withQuery(`/${scope.type}s/${scope.id}/recipients`, { of, following, edited })
        : null;
    const list = usePagedList(path, recipientsReply);
    const sendsMail = useSendsMail();
    if (sendsMail || !list.data) return list;
    return { ...list, data: { ...list.data, without_mail: list.data.told } };
}

const pathOf = (token) => `/unsubscribe/${encodeURIComponent(token)}`;

export const useSubscription = (token) => useResource(pathOf(token), subscriptionReply);

export const unsubscribe = async (token) =>
    remember(pathOf(token), await api.post(pathOf(token), undefined, subscriptionReply));
