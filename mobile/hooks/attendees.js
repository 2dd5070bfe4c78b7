import { eventReply } from "../../contract/events";
import { pageOf, person } from "../../contract/fields";
import { attendeeReply, attendeesReply, unansweredReply } from "../../contract/rsvps";
import { api, withQuery } from "../utils/api";
import { cache, keepEvent, refresh, remember } from "../utils/cache";
import { usePagedList, useResource } from "./resource";

export const FACES = 5;

const removedReply = pageOf(person);

const pathOf = (event, rest = "") => `/events/${event.id}${rest}`;
const rowPath = (event, userId) => pathOf(event, `/attendees/${userId}`);
const readAgain = (event) => void refresh(pathOf(event));

/** The `send` of the answer's parts, for someone who is signed in. */
export const answerSender = (event) => async (answer) =>
    keepEvent(await api.put(pathOf(event, "/rsvp"), answer, eventReply));

/** The first few who are going. For organizers it has the totals too. */
export const useFirstGoing = (event) =>
    useResource(
        event.has_joined ? pathOf(event, `/attendees?status=going&limit=${FACES}`) : null,
        attendeesReply,
    );

export const useUnanswered = (event, q) =>
    usePagedList(event.can_manage ? withQuery(pathOf(event, "/unanswered"), { q }) : null, unansweredReply);

export const useRemoved = (event) =>
    usePagedList(event.can_manage ? pathOf(event, "/removals") : null, removedReply);

/** Those with this status. A search looks through everyone, since at the door only the name is known. */
export function useAnswered(event, { status, q }) {
    const path = (q || status) && withQuery(pathOf(event, "/attendees"), q ? { q } : { status });
    const answered = usePagedList(path || null, attendeesReply, { keepPreviousData: Boolean(q) });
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
    const lists = [...cache.keys()].filter((key) => key.startsWith(pathOf(event, "/attendees")));
    await Promise.all(lists.map((key) => remember(key, withRow)));
    readAgain(event);
    return row;
}

export const moveToFront = (event, userId) =>
    api.post(`${rowPath(event, userId)}/front`).finally(() => readAgain(event));

export const removeAttendee = (event, userId) =>
    api.delete(rowPath(event, userId)).finally(() => readAgain(event));

export const letBackIn = (event, userId) =>
    api.delete(pathOf(event, `/removals/${userId}`)).finally(() => readAgain(event));

export const nudge = (event) => api.post(pathOf(event, "/nudge")).finally(() => readAgain(event));
