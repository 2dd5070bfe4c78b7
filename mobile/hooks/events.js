import { useFocusEffect } from "@react-navigation/native";
import { useCallback } from "react";
import { eventReply } from "../../contract/events";
import { pageOf } from "../../contract/fields";
import { api, withQuery } from "../utils/api";
import { held, keepEvent, refresh } from "../utils/cache";
import { usePagedList, useResource } from "./resource";

export const eventsReply = pageOf(eventReply);

const pathOf = (id) => `/events/${id}`;

/** Opens at once with what Home already knows of it. */
export function useEventDetails(id) {
    const fallbackData = held("/home")?.events.find((event) => event.id === id);
    return useResource(id ? pathOf(id) : null, eventReply, { fallbackData });
}

export const usePastEvents = () => usePagedList("/events?when=past", eventsReply);

export const useEventsToAnswer = (isWanted) =>
    usePagedList(isWanted ? "/events?when=unanswered" : null, eventsReply);

export const useSeriesDates = (id, when) => usePagedList(`/series/${id}/events?when=${when}`, eventsReply);

export const createEvent = async (details) => keepEvent(await api.post("/events", details, eventReply));

const forDates = (path, following) => withQuery(path, { following: following || undefined });

export const editEvent = async (id, edits, { following, note }) =>
    keepEvent(await api.patch(forDates(pathOf(id), following), { ...edits, note }, eventReply));

export const cancelEvent = async (id, { following, note }) =>
    keepEvent(await api.post(forDates(`${pathOf(id)}/cancel`, following), { note }, eventReply));

export async function deleteEvent(id) {
    await api.delete(pathOf(id));
    refresh();
}

/** What had changed stays marked for as long as the event's screen is open, and counts as seen once it is left. */
export function useSeeingChanges(id) {
    useFocusEffect(useCallback(() => () => markChangesSeen(id), [id]));
}

function markChangesSeen(id) {
    const numbers = held(pathOf(id))?.changes.map(({ number }) => number) ?? [];
    if (numbers.length === 0) return;
    // If this fails, the marks are only shown once more.
    api.put(`${pathOf(id)}/seen-changes`, { up_to: Math.max(...numbers) }, eventReply).then(
        keepEvent,
        () => {},
    );
}
