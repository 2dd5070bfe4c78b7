import { useRef } from "react";
import useSWR, { preload } from "swr";
import { LIMITS } from "../../contract/limits";
import { api, isTemporary, withQuery } from "../utils/api";
import { cache, remember } from "../utils/cache";
import { toast } from "../utils/toast";

const ACCESS_LOST = ["not_found", "forbidden", "invite_expired"];

function useServerData(path, read, options) {
    const { data, error, mutate } = useSWR(path, read, {
        // The socket and the return to the foreground say when to read again.
        revalidateOnFocus: false,
        revalidateOnReconnect: false,
        dedupingInterval: 0,
        shouldRetryOnError: isTemporary,
        // What someone may no longer see does not stay in the cache.
        onError: ({ code }, key) =>
            ACCESS_LOST.includes(code) && cache.set(key, { ...cache.get(key), data: undefined }),
        ...options,
    });
    return { data: ACCESS_LOST.includes(error?.code) ? undefined : data, error, reload: () => mutate() };
}

/** One thing from the API, as `{ data, error, reload }`. A null path reads nothing. */
export const useResource = (path, schema, options) =>
    useServerData(path, () => api.get(path, schema), options);

/** Starts a read that a `useResource` of this path then takes over, failure included. */
export const readAhead = (path, schema) => preload(path, () => api.get(path, schema)).catch(() => {});

/** A paged list, which adds `items` and `loadMore`. Reading it again reads as far as it had been loaded. */
export function usePagedList(path, schema, options) {
    const isLoadingMore = useRef(false);
    const readPage = (query) => api.get(withQuery(path, query), schema);
    const append = (list, page) => ({ ...page, items: [...list.items, ...page.items] });

    async function readLoadedPages() {
        const loaded = cache.get(path)?.data?.items.length ?? 0;
        const limit = Math.min(Math.max(loaded, 50), LIMITS.page);
        let list = await readPage({ limit });
        while (list.next && list.items.length < loaded)
            list = append(list, await readPage({ limit, cursor: list.next }));
        return list;
    }
    const list = useServerData(path, readLoadedPages, options);

    async function loadMore() {
        const cursor = cache.get(path)?.data?.next;
        if (!cursor || isLoadingMore.current) return;
        isLoadingMore.current = true;
        await readPage({ cursor })
            .then((page) => remember(path, (held) => (held?.next === cursor ? append(held, page) : held)))
            .catch((error) => toast.failure(error.message));
        isLoadingMore.current = false;
    }

    return { ...list, items: list.data?.items, loadMore };
}
