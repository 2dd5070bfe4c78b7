import { useEffect, useState } from "react";
import { lazyPart, useLoaded } from "../components/lazyPart";
import { reloadIfOutdated } from "../utils/newBuild";

export const loadScreens = async () => useLoaded.setState({ ...(await import("./laterParts")) });

/** A lazy part that asks for the loading, and throws if it fails. Not React.lazy, which holds a screen back for 300 ms. */
export function lazyScreen(name) {
    const Screen = lazyPart(name);
    return function LazyScreen(props) {
        const [error, setError] = useState();
        useEffect(() => {
            if (useLoaded.getState()[name]) return;
            // After an upgrade the server no longer has this build's second script.
            loadScreens().catch(async (failure) => (await reloadIfOutdated()) || setError(failure));
        }, []);
        if (error) throw error;
        return <Screen {...props} />;
    };
}
