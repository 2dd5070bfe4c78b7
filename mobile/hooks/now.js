import { useEffect, useState } from "react";
import { serverTime } from "../utils/serverClock";

const TICK_MILLISECONDS = 15_000;

/** The server's time, kept fresh. It also moves on at once at each of the `moments` that is set. */
export function useNow(...moments) {
    const [now, setNow] = useState(() => serverTime());
    const [next] = moments.filter((moment) => moment > now).sort();
    useEffect(() => {
        const untilNext = next ? Date.parse(next) - Date.parse(serverTime()) : Infinity;
        const timer = setInterval(() => setNow(serverTime()), Math.min(untilNext, TICK_MILLISECONDS));
        return () => clearInterval(timer);
    }, [now, next]);
    return now;
}
