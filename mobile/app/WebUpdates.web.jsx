import { useEffect } from "react";
import { useSocketEvent } from "../hooks/socket";
import { reloadIfOutdated } from "../utils/newBuild";

/** Saves the web app for use offline, and moves this tab to a new build whenever one may have come. */
export function WebUpdates() {
    useEffect(() => {
        // Missing over plain HTTP, and refused in some private windows. The app then needs a connection to open.
        navigator.serviceWorker?.register("/serviceWorker.js").catch(() => {});
        // So that the other screens do not open without their icons.
        for (const font of document.fonts) if (font.family === "ionicons") font.load().catch(() => {});
        document.addEventListener("visibilitychange", reloadIfOutdated);
        window.addEventListener("online", reloadIfOutdated);
        return () => {
            document.removeEventListener("visibilitychange", reloadIfOutdated);
            window.removeEventListener("online", reloadIfOutdated);
        };
    }, []);
    useSocketEvent("connect", reloadIfOutdated);
    return null;
}
