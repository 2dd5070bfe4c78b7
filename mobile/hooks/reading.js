import { useIsFocused } from "@react-navigation/native";
import { useEffect, useEffectEvent, useState, useSyncExternalStore } from "react";
import { AppState } from "react-native";
import { LIMITS } from "../../contract/limits";
import { useIsOnline } from "../context/connection";
import { putReadMark, useReadMarks } from "../context/outbox";
import { findPlace } from "./chat";

/** A chat opens at most this many messages before its end. */
const FURTHEST_MARKER = 2000;

const watched = new Set();

/** Whether this thread's messages are in front of the person now, so that a banner would tell them nothing. */
export const isWatchingThread = (threadId) => watched.has(threadId);

function onAppState(listener) {
    const subscription = AppState.addEventListener("change", listener);
    return () => subscription.remove();
}

function useIsWatching(threadId) {
    const isInForeground = useSyncExternalStore(onAppState, () => AppState.currentState !== "background");
    const isWatching = useIsFocused() && isInForeground;
    useEffect(() => {
        if (!isWatching) return undefined;
        watched.add(threadId);
        return () => watched.delete(threadId);
    }, [threadId, isWatching]);
    return isWatching;
}

const markedHere = (threadId) => useReadMarks.getState()[threadId]?.seq ?? 0;

/**
 * Where the person's place in the thread was when they came to it, as `{ read_seq, last_seq }`. It is asked for
 * afresh, as a cached one may be another day's. Undefined until it is known, and while they are away.
 */
function useArrival(threadId) {
    const isWatching = useIsWatching(threadId);
    const isOnline = useIsOnline();
    const [arrival, setArrival] = useState();
    useEffect(() => {
        if (!isWatching) return undefined;
        let isCurrent = true;
        findPlace(threadId, isOnline).then(({ read_seq, last_seq }) => {
            if (isCurrent) setArrival({ read_seq: Math.max(read_seq, markedHere(threadId)), last_seq });
        });
        return () => {
            isCurrent = false;
            setArrival(undefined);
        };
    }, [threadId, isWatching, isOnline]);
    return arrival;
}

/**
 * Gives `markerSeq`, after which the messages were new when the person came, and `markRead(seq)`. Until
 * `messages` reaches back to the marker, what is on screen is not where they are reading, and `isAtPlace` is false.
 */
export function useReading(threadId, messages) {
    const isOnline = useIsOnline();
    const arrival = useArrival(threadId);
    const [markerSeq, setMarkerSeq] = useState();
    const hasNews = arrival !== undefined && arrival.last_seq > arrival.read_seq;
    if (hasNews && markerSeq !== arrival.read_seq) setMarkerSeq(arrival.read_seq);

    const loaded = messages.items ?? [];
    const cursor = messages.data?.next;
    const isOutOfReach =
        Boolean(cursor) && loaded.at(-1)?.seq > markerSeq + 1 && loaded.length < FURTHEST_MARKER;
    const loadOlder = useEffectEvent(() => messages.loadMore({ limit: LIMITS.page }));
    useEffect(() => {
        if (isOutOfReach && isOnline) loadOlder();
    }, [isOutOfReach, isOnline, cursor]);

    function markRead(seq) {
        if (seq <= Math.max(arrival?.read_seq ?? 0, markedHere(threadId))) return;
        putReadMark(threadId, { seq, live: seq > arrival?.last_seq });
    }

    return {
        markerSeq: isOutOfReach ? undefined : markerSeq,
        isAtPlace: arrival !== undefined && !isOutOfReach,
        markRead,
    };
}
