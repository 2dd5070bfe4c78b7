import { useLayoutEffect } from "react";
import { SWRConfig, useSWRConfig } from "swr";
import { attachMutate, cache } from "../utils/cache";

const CONFIG = { provider: () => cache };

/** Gives swr the cache that is saved on the device. */
export function CacheProvider({ children }) {
    return (
        <SWRConfig value={CONFIG}>
            <ShareMutate />
            {children}
        </SWRConfig>
    );
}

/** News and the replies to writes arrive outside any component. */
function ShareMutate() {
    const { mutate } = useSWRConfig();
    useLayoutEffect(() => attachMutate(mutate), [mutate]);
    return null;
}
