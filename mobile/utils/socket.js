import { AppState } from "react-native";
import { io } from "socket.io-client";
import { Refusal } from "../../contract/errors";
import { useConnection } from "../context/connection";
import { loseSession, useSession } from "../context/session";
import { RECONNECTION } from "../live/news";
import { onNetworkChange } from "./network";
import { serverUrl } from "./serverUrl";

const ACK_MILLISECONDS = 10_000;
const RETRY_MILLISECONDS = 3000;

const listeners = new Map();
let socket;

const setOnline = (isOnline) => useConnection.setState({ isOnline });

/** Listens across sign-ins and reconnects, until the returned function is called. */
export function onSocket(name, listener) {
    if (!listeners.has(name)) listeners.set(name, new Set());
    listeners.get(name).add(listener);
    return () => listeners.get(name).delete(listener);
}

/** Gives the server's ack, or throws a Refusal. After `unreachable`, it may or may not have arrived. */
export async function askSocket(name, payload) {
    const unreachable = new Refusal("unreachable", "Cannot reach the server.");
    if (!socket?.connected) throw unreachable;
    const reply = await socket
        .timeout(ACK_MILLISECONDS)
        .emitWithAck(name, payload)
        .catch(() => Promise.reject(unreachable));
    if (reply.error) throw new Refusal(reply.error.code, reply.error.message, reply.error.fields);
    return reply;
}

/** Opens the session's socket, whose every event goes to `hear`, until the returned function is called. */
export function openSocket(token, hear) {
    const opened = io(serverUrl(), {
        auth: { token },
        // Polling is for networks and proxies that let no WebSocket through.
        transports: ["websocket", "polling"],
        tryAllTransports: true,
        forceNew: true,
        ...RECONNECTION,
    });
    socket = opened;
    let retry;

    function tell(name, payload) {
        hear(name, payload);
        listeners.get(name)?.forEach((listener) => listener(payload));
    }

    /** Closing first cuts short the wait between tries. */
    const connectNow = () => opened.connected || opened.close().connect();

    /** Socket.IO does not try again by itself once the server has turned it away. */
    function retryIfRefused() {
        clearTimeout(retry);
        if (!opened.active) retry = setTimeout(connectNow, RETRY_MILLISECONDS);
    }

    opened.on("connect", () => setOnline(true));
    opened.on("disconnect", (reason) => reason === "io server disconnect" && retryIfRefused());
    opened.on("connect_error", ({ data }) => {
        if (data?.error?.code === "unauthorized")
            return token === useSession.getState().token && loseSession();
        setOnline(false);
        retryIfRefused();
    });
    opened.onAny(tell);
    for (const name of ["connect", "disconnect"]) opened.on(name, (detail) => tell(name, detail));

    const foreground = AppState.addEventListener("change", (state) => state === "active" && connectNow());
    const stopWatchingNetwork = onNetworkChange((hasNetwork) => {
        if (hasNetwork) return connectNow();
        opened.close();
        setOnline(false);
    });

    return () => {
        clearTimeout(retry);
        foreground.remove();
        stopWatchingNetwork();
        opened.close().off().offAny();
        setOnline(true);
    };
}
