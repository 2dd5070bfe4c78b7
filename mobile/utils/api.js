import { Refusal } from "../../contract/errors";
import { loseSession, useSession } from "../context/session";
import { liveCache } from "./cache";
import { readReply } from "./readReply";
import { learnServerTime } from "./serverClock";
import { serverUrl } from "./serverUrl";

const TIMEOUTS = { call: 30_000, upload: 180_000 };

export const authHeaders = (token = useSession.getState().token) =>
    token ? { authorization: `Bearer ${token}` } : {};

const unreachable = () =>
    new Refusal("unreachable", "Cannot reach the server. Check your connection and try again.");

/** Whether the same call may succeed later. */
export const isTemporary = ({ code }) =>
    ["unreachable", "unavailable", "rate_limited", "internal"].includes(code);

/** Gives the successful Response, or throws a Refusal. `body` is sent as JSON unless it is bytes. */
export async function callServer(method, path, body, { token } = useSession.getState()) {
    const isUpload = ArrayBuffer.isView(body);
    const isJson = body !== undefined && !isUpload;
    const timeout = new AbortController();
    const timer = setTimeout(() => timeout.abort(), isUpload ? TIMEOUTS.upload : TIMEOUTS.call);
    const sentAt = Date.now();
    const response = await fetch(`${serverUrl()}/api${path}`, {
        method,
        headers: { ...authHeaders(token), ...(isJson && { "content-type": "application/json" }) },
        body: isJson ? JSON.stringify(body) : body,
        signal: timeout.signal,
    })
        .catch(() => Promise.reject(unreachable()))
        .finally(() => clearTimeout(timer));
    learnServerTime(response.headers.get("date"), sentAt);
    if (response.ok) return response;

    // A proxy's error page has no refusal in it.
    const { error } = await response.json().catch(() => ({}));
    if (!error?.code) throw unreachable();
    if (error.code === "unauthorized" && token === useSession.getState().token) loseSession();
    throw new Refusal(error.code, error.message, error.fields);
}

async function fetchJson(method, path, body, schema, session) {
    const response = await callServer(method, path, body, session);
    const reply = await response.json().catch(() => Promise.reject(unreachable()));
    if (!schema) return reply;
    const checked = readReply(schema, reply);
    if (!checked.success)
        throw new Refusal("internal", "This app and the server do not agree. Update the app.");
    return checked.data;
}

/** News can overtake a reply, so the cache notes what arrives meanwhile. */
const callForJson = (...call) => liveCache.track(() => fetchJson(...call));

/** Each checks the reply against `schema`, if given. A last `{ token }` stands in for the session's. */
export const api = {
    get: (path, schema, session) => callForJson("GET", path, undefined, schema, session),
    post: (path, body, schema, session) => callForJson("POST", path, body, schema, session),
    put: (path, body, schema, session) => callForJson("PUT", path, body, schema, session),
    patch: (path, body, schema, session) => callForJson("PATCH", path, body, schema, session),
    delete: (path, schema, session) => callForJson("DELETE", path, undefined, schema, session),
};

/** Adds the values that are set to a path's query. */
export function withQuery(path, values) {
    const given = Object.entries(values).filter(([, value]) => value || value === 0);
    if (given.length === 0) return path;
    return `${path}${path.includes("?") ? "&" : "?"}${new URLSearchParams(given)}`;
}
