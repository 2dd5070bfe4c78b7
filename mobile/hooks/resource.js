import { useFocusEffect } from "@react-navigation/native";
import { useCallback, useEffect, useRef } from "react";
import useSWR, { preload } from "swr";
import { LIMITS } from "../../contract/limits";
import { isAccessLost } from "../live/cache";
import { api, isTemporary, withQuery } from "../utils/api";
import { held, liveCache, remember } from "../utils/cache";
import { toast } from "../utils/toast";

function useServerData(path, request, options) {
    const { data, error, mutate } = useSWR(path, () => liveCache.read(path, request), {
        // News says what is stale, and the live cache when to read it.
        revalidateIfStale: false,
        revalidateOnFocus: false,
        revalidateOnReconnect: false,
        dedupingInterval: 0,
        shouldRetryOnError: isTemporary,
        ...options,
    });
    useFocusEffect(useCallback(() => (path ? liveCache.show(path) : undefined), [path]));
    useEffect(() => (path ? () => liveCache.close(path) : undefined), [path]);
    return { data: isAccessLost(error) ? undefined : data, error, reload: () => mutate() };
}

/** One thing from the API, as `{ data, error, reload }`. A null path reads nothing. */
export const useResource = (path, schema, options) =>
    useServerData(path, () => api.get(path, schema), options);

/** Starts a read that a `useResource` of this path then takes over, failure included. */
export const readAhead = (path, schema) =>
    preload(path, () => liveCache.read(path, () => api.get(path, schema))).catch(() => {});

/** A paged list, which adds `items` and `loadMore`. Reading it again reads as far as it had been loaded. */
export function usePagedList(path, schema, options) {
    const cursorBeingRead = useRef(null);
    const readPage = (query) => api.get(withQuery(path, query), schema);
    const append = (list, page) => ({ ...page, items: [...list.items, ...page.items] });

    async function readLoadedPages() {
        const loaded = held(path)?.items.length ?? 0;
        const limit = Math.min(Math.max(loaded, 50), LIMITS.page);
        let list = await readPage({ limit });
        while (list.next && list.items.length < loaded)
            list = append(list, await readPage({ limit, cursor: list.next }));
        return list;
    }
    const list = useServerData(path, readLoadedPages, options);

    async function loadMore({ limit } = {}) {
        const cursor = held(path)?.next;
        if (!cursor || cursor === cursorBeingRead.current) return;
        cursorBeingRead.current = cursor;
        await readPage({ limit, cursor })
            .then((page) => remember(path, (rows) => (rows?.next === cursor ? append(rows, page) : rows)))
            .catch((error) => toast.failure(error.message));
        if (cursorBeingRead.current === cursor) cursorBeingRead.current = null;
    }

    return { ...list, items: list.data?.items, loadMore };
}
