import { pageOf, person } from "../../contract/fields";
import { firstGoingPath } from "../../contract/news";
import { replyTotalsReply } from "../../contract/questions";
import { attendeeReply, attendeesReply, unansweredReply } from "../../contract/rsvps";
import { api, withQuery } from "../utils/api";
import { cache, refresh, remember } from "../utils/cache";
import { usePagedList, useResource } from "./resource";

const NAMES_OFFERED = 12;

const peopleReply = pageOf(person);

const pathOf = (event, rest = "") => `/events/${event.id}${rest}`;
const rowPath = (event, userId) => pathOf(event, `/attendees/${userId}`);
const organizersPath = (event, rest, query = {}) =>
    event?.can_manage ? withQuery(pathOf(event, rest), query) : null;
const readAgain = (event) => void refresh(pathOf(event));

export const useFirstGoing = (event) =>
    useResource(event.has_joined ? firstGoingPath(event.id) : null, attendeesReply);

/** The organizers' totals, which come with any page of the list. Empty until they are known. */
export const useAttendeeTotals = (event) =>
    useResource(organizersPath(event, "/attendees", { limit: 1 }), attendeesReply).data ?? {};

export const useUnanswered = (event, q) =>
    usePagedList(organizersPath(event, "/unanswered", { q }), unansweredReply);

export const useRemoved = (event) => usePagedList(organizersPath(event, "/removals"), peopleReply);

export const useReplyTotals = (event) =>
    useResource(organizersPath(event, "/attendees/replies"), replyTotalsReply);

/** Names without an account from the group's other events. */
export function useRememberedNames(event, q) {
    const path = organizersPath(event, "/attendees/remembered", { q, limit: NAMES_OFFERED });
    return useResource(event.group_id ? path : null, peopleReply).data?.items ?? [];
}

/** Those whom the query picks. A search also looks through who has not answered: at the door only the name is known. */
export function useAnswered(event, query) {
    const q = query?.q;
    const path = query ? withQuery(pathOf(event, "/attendees"), query) : null;
    const answered = usePagedList(path, attendeesReply, { keepPreviousData: Boolean(q) });
    const unanswered = useUnanswered(event, q);
    if (!q || !answered.data || answered.data.next || !unanswered.items) return answered;

    // The two lists are read apart, so for a moment someone can be in both.
    const listed = new Set(answered.items.map(({ user_id }) => user_id));
    const others = unanswered.items.filter(({ user_id }) => !listed.has(user_id));
    return { ...answered, items: [...answered.items, ...others], loadMore: unanswered.loadMore };
}

/** Sends only the named fields, and shows the server's row at once wherever it is listed. */
export async function editAttendee(event, userId, edits) {
    const row = await api.patch(rowPath(event, userId), edits, attendeeReply);
    const withRow = (list) =>
        list && { ...list, items: list.items.map((item) => (item.user_id === userId ? row : item)) };
    const lists = [...cache.keys()].filter((key) => key.startsWith(pathOf(event, "/attendees?")));
    for (const key of lists) remember(key, withRow);
    readAgain(event);
    return row;
}

export const addName = (event, name) =>
    api.post(pathOf(event, "/attendees"), name, attendeeReply).finally(() => readAgain(event));

export const moveToFront = (event, userId) =>
    api.post(`${rowPath(event, userId)}/front`).finally(() => readAgain(event));

export const removeAttendee = (event, userId) =>
    api.delete(rowPath(event, userId)).finally(() => readAgain(event));

export const letBackIn = (event, userId) =>
    api.delete(pathOf(event, `/removals/${userId}`)).finally(() => readAgain(event));

export const nudge = (event) => api.post(pathOf(event, "/nudge")).finally(() => readAgain(event));
