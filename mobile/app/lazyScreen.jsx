import { useEffect, useState } from "react";
import { lazyPart, useLoaded } from "../components/lazyPart";

export { lazyPart };

export const loadScreens = async () => useLoaded.setState({ ...(await import("./laterScreens")) });

/** A lazy part that asks for the loading, and throws if it fails. Not React.lazy, which holds a screen back for 300 ms. */
export function lazyScreen(name) {
    const Screen = lazyPart(name);
    return function LazyScreen(props) {
        const [error, setError] = useState();
        useEffect(() => {
            if (!useLoaded.getState()[name]) loadScreens().catch(setError);
        }, []);
        if (error) throw error;
        return <Screen {...props} />;
    };
}
