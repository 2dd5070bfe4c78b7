import { useEffect, useRef } from "react";
import { AppState } from "react-native";
import { ChatService } from "../components/chat/ChatService";
import { NoticeService } from "../components/notices/NoticeService";
import { useSession } from "../context/session";
import { useNow } from "../hooks/now";
import { followClock, followNews } from "../live/news";
import { liveCache, refresh } from "../utils/cache";
import { openSocket } from "../utils/socket";

/** What runs for as long as someone is signed in. */
export function LiveUpdates({ token }) {
    const userId = useSession((session) => session.userId);
    useEffect(() => openSocket(token, followNews(liveCache, userId)), [token, userId]);
    useEffect(() => followAppState(), []);

    const now = useNow();
    const lastLook = useRef(now);
    useEffect(() => {
        followClock(liveCache, lastLook.current, now);
        lastLook.current = now;
    }, [now]);

    return (
        <>
            <NoticeService />
            <ChatService />
        </>
    );
}

/** In the background nothing is on screen, and the system may stop the socket without a word. */
function followAppState() {
    const subscription = AppState.addEventListener("change", (state) => {
        liveCache.setInBackground(state === "background");
        if (state === "active") refresh();
    });
    return () => {
        subscription.remove();
        liveCache.setInBackground(false);
    };
}
