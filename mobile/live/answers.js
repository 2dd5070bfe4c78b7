import { firstGoingPath } from "../../contract/news.js";
import { PLAN_LENGTH } from "../../contract/reminders.js";
import {
    isEvent,
    isSame,
    isUnder,
    listsEvents,
    patchPath,
    patchThing,
    thingsIn,
    withFields,
} from "./shapes.js";

/** The parts of an event that any answer can change. */
const ANSWER_PARTS = ["attendees", "unanswered", "replies", "invites", "recipients", "reach"];

function heldCopies(cache, id) {
    const things = cache.paths().flatMap((path) => thingsIn(cache.held(path)));
    return things.filter((thing) => thing.id === id && isEvent(thing));
}

/** Someone has answered. `my_rsvp` comes when that changed my own answer, and `position` while I wait. */
export function followAnswers(cache, news) {
    const { event_id: id, counts, position, my_rsvp, first_going, spread_ms } = news;
    followReminders(cache, news);
    const facesPath = first_going && firstGoingPath(id);
    patchThing(cache, isEvent, id, (event) => {
        const isMoving = position && event.my_rsvp?.status === "waitlist";
        return withFields(event, { counts, ...(isMoving && { my_rsvp: { ...event.my_rsvp, position } }) });
    });
    patchPath(cache, facesPath, (page) => withFields(page, first_going));

    const [event] = heldCopies(cache, id);
    const bases = [
        ...ANSWER_PARTS.map((part) => `/events/${id}/${part}`),
        `/groups/${event?.group_id}/record`,
    ];
    cache.expire((path) => path !== facesPath && bases.some((base) => isUnder(path, base)), spread_ms);

    if (my_rsvp !== undefined) followMyAnswer(cache, news);
}

/** The device that gave the answer has the reply to it, or soon will, and needs nothing more. */
async function followMyAnswer(cache, { event_id: id, my_rsvp, spread_ms }) {
    await cache.repliesTaken();
    const copies = heldCopies(cache, id);
    const knowsIt = (event) => isSame({ ...event.my_rsvp, position: null }, { ...my_rsvp, position: null });
    if (copies.length > 0 && copies.every(knowsIt)) return;
    cache.expire((path) => path === `/events/${id}` || dependsOnMyAnswer(path), spread_ms);
}

const dependsOnMyAnswer = (path) => listsEvents(path) || path === "/threads";

/** News that may have changed my reminders of an event carries them. */
export function followReminders(cache, { event_id, reminders: items, spread_ms }) {
    if (!items) return;
    // A full plan is cut short, so only the server knows what moves up into it.
    cache.expire((path, plan) => path === "/reminders" && plan?.items.length === PLAN_LENGTH, spread_ms);
    patchPath(cache, `/reminders?event_id=${event_id}`, (plan) => withFields(plan, { items }));
    patchPath(cache, "/reminders", (plan) => {
        const all = [...plan.items.filter(({ target_id }) => target_id !== event_id), ...items];
        all.sort((one, other) => one.at.localeCompare(other.at));
        return withFields(plan, { items: all.slice(0, PLAN_LENGTH) });
    });
}

/** Shows the event that a write replied with, wherever it is held. News brings the rest, if any is arriving. */
export function keepEvent(cache, reply) {
    const path = `/events/${reply.id}`;
    cache.remember(path, reply);
    const event = cache.held(path);
    patchThing(cache, isEvent, reply.id, (listed) => withFields(listed, event ?? {}));
    const awaitsNews = (each) => each.startsWith(`${path}/`) || isUnder(each, "/reminders");
    cache.refresh((each) => dependsOnMyAnswer(each) || (!cache.isConnected && awaitsNews(each)));
    return reply;
}
