import pLimit from "p-limit";
import { batchByKey } from "../../platform/sockets/batchByKey.js";
import { retryOnOutage } from "../../platform/jobs/retryOnOutage.js";
import { emitEachHere } from "../../platform/sockets/rooms.js";
import { readReminders, readSummary } from "./carried.js";
import { inSteps } from "./connected.js";
import { restAfter, spreadFor } from "./crowds.js";
import { findCandidates, findStandings, hasJoined, isFollowing } from "./followers.js";

/** Merges what is announced of a group or an event into one piece of news for each person who may hear it. */
export function attachItemFeed(app, peers) {
    // One write can change hundreds of items. They go one by one, in the order announced.
    const inTurn = pLimit(1);
    const send = retryOnOutage((changes) => inTurn(() => sendChanges(app, changes)), app.closing);
    const add = batchByKey(send, { restAfter, closing: app.closing });
    peers.onCommitted("itemChanged", (change) => add(`${change.type} ${change.id}`, change));
}

async function sendChanges(app, changes) {
    const { io, store, watchers } = app;
    const item = { type: changes[0].type, id: changes[0].id };
    const audiences = mergeAudiences(changes);

    // No write knows who has only looked, and they may have lost sight of it too.
    const onlookers = audiences.has("access") ? watchers.of(item.id) : [];
    const candidates = await findCandidates(app, item, [onlookers, ...changes.map(({ to }) => to)]);
    if (candidates.length === 0) return;
    const summary = await readSummary(store.read(), item);
    const common = { ...item, ...spreadFor(candidates.length) };

    function newsFor(person) {
        if (["former", "shut_out"].includes(person.standing)) {
            const wasWatching = watchers.remove(item.id, person.id);
            const knewOfIt =
                wasWatching || person.standing === "former" || audiences.get("access")?.has(person.id);
            const access = person.standing === "former" ? "deleted" : "lost";
            return audiences.has("access") && knewOfIt && { ...common, parts: [], access };
        }
        const told = [...audiences]
            .filter(([part, audience]) => isToldOf(part, audience, person))
            .map(([part]) => part);
        const parts = told.filter((part) => part !== "access");
        return (
            told.length > 0 && {
                ...common,
                parts,
                summary,
                ...(told.includes("access") && { access: "changed" }),
            }
        );
    }

    for await (const userIds of inSteps(candidates)) {
        const people = await findStandings(app, item, userIds);
        const pieces = people.map((person) => [person.id, newsFor(person)]).filter(([, news]) => news);
        const isEdit = ([, news]) => item.type === "event" && news.parts.includes("details");
        const edits = pieces.filter(isEdit);
        const reminders = await readReminders(
            store.read(),
            item.id,
            edits.map(([userId]) => userId),
        );
        emitEachHere(
            io,
            "refresh",
            pieces.filter((piece) => !isEdit(piece)),
        );
        emitEachHere(
            io,
            "event:changed",
            edits.map(([userId, news]) => [
                userId,
                { event_id: item.id, ...news, reminders: reminders(userId) },
            ]),
        );
    }
}

/** For each part, a set of user ids that may also hold "everyone" and "organizers". */
function mergeAudiences(changes) {
    const audiences = new Map(changes.map(({ part }) => [part, new Set()]));
    for (const { part, to } of changes) for (const each of [to].flat()) audiences.get(part).add(each);
    return audiences;
}

function isToldOf(part, audience, person) {
    if (!hasJoined(person) && !["details", "access"].includes(part)) return false;
    return (
        audience.has(person.id) ||
        (audience.has("everyone") && isFollowing(person)) ||
        (audience.has("organizers") && person.standing === "organizer")
    );
}
