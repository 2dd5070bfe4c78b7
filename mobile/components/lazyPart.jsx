import { create } from "zustand";

/** What `app/laterParts.js` exports, once the app has loaded it. */
export const useLoaded = create(() => ({}));

/** The component of this name from there. It draws nothing until then. */
export const lazyPart = (name) =>
    function LazyPart(props) {
        const Part = useLoaded((loaded) => loaded[name]);
        return Part ? <Part {...props} /> : null;
    };
