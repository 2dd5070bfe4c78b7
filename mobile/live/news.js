import { followAnswers, followReminders } from "./answers.js";
import { expireThread, followReading, keepDeletion, keepMessage } from "./chat.js";
import { followItem } from "./items.js";
import { isUnder, patchPath, thingsIn, withFields } from "./shapes.js";

/** For what happens to every open app at the same moment: a restart of the server, or the end of an event. */
const CROWD_SPREAD_MILLISECONDS = 5000;

/** Socket.IO's option. With its default of 5 s, apps would be slow to notice that a restart is over. */
export const RECONNECTION = { reconnectionDelayMax: 2000 };

const everything = () => true;

function followChange(cache, news) {
    if (news?.id) return followItem(cache, news);
    // My name, photo and address show in many places.
    if (!news || news.parts.includes("me")) return cache.expire(everything);
    const bases = news.parts.flatMap((part) => [`/${part}`, `/me/${part}`]);
    cache.expire((path) => bases.some((base) => isUnder(path, base)));
}

function followEdit(cache, news) {
    followItem(cache, { type: "event", id: news.event_id, parts: ["details"], ...news });
    followReminders(cache, news);
}

function followNotices(cache, { unread: notices }) {
    patchPath(cache, "/home", (home) => withFields(home, { unread: { ...home.unread, notices } }));
    cache.expire((path) => isUnder(path, "/notices"));
}

/** A later date of a series comes onto Home when its answers open, and only its notice tells of that. */
function followPublishing(cache, { type, target_id }) {
    const isMissing = (path, home) => path === "/home" && !thingsIn(home).some(({ id }) => id === target_id);
    if (type === "new_event") cache.expire(isMissing, CROWD_SPREAD_MILLISECONDS);
}

const RULES = {
    refresh: followChange,
    "event:changed": followEdit,
    "rsvp:changed": followAnswers,
    "message:new": keepMessage,
    "message:deleted": keepDeletion,
    "thread:changed": expireThread,
    "thread:read": followReading,
    "notice:new": followPublishing,
    "notices:changed": followNotices,
};

/** Gives `hear(name, payload)`, for each event of this person's socket, `connect` and `disconnect` included. */
export function followNews(cache, userId) {
    let wasCutOff = false;
    return (name, payload) => {
        if (name === "connect") {
            // News is not replayed, so anything may have changed.
            cache.isConnected = true;
            if (wasCutOff) cache.expire((path) => path !== "/health", CROWD_SPREAD_MILLISECONDS);
            else cache.refresh(everything);
        } else if (name === "disconnect") {
            cache.isConnected = false;
            wasCutOff = payload !== "io client disconnect";
            // The server hangs up when a session ends, and the next read learns of it.
            if (payload === "io server disconnect") cache.refresh(everything);
        } else {
            RULES[name]?.(cache, payload, userId);
        }
    };
}

/** The times at which an event or a poll changes with no write, and so with no news. */
const TURNING_POINTS = ["rsvp_opens_at", "rsvp_closes_at", "ends_at", "closes_at"];

/** The clock has gone from `before` to `now`. */
export function followClock(cache, before, now) {
    const hasTurned = (thing) => TURNING_POINTS.some((name) => before < thing[name] && thing[name] <= now);
    cache.expire((path, data) => thingsIn(data).some(hasTurned), CROWD_SPREAD_MILLISECONDS);
}
