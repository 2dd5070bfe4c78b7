import {
    isEvent,
    isGroup,
    isThread,
    isUnder,
    listsEvents,
    listsGroups,
    mentions,
    patchThing,
    patchThings,
    thingsIn,
    withFields,
    withoutRows,
} from "./shapes.js";

/* News of a group or an event: which of its parts changed, and whether my access to it did. */

const PARTS_WITH_PEOPLE = ["members", "invites", "removals"];

/** Organizers' lists that are worked out from those parts. */
const TALLY = /\/(unanswered|recipients|reach|share-links|record)($|\?)/;

export function followItem(cache, news) {
    if (["lost", "deleted"].includes(news.access)) return dropItem(cache, news);
    if (news.summary) takeSummary(cache, news.id, news.summary);
    const tests = news.parts.map((part) => (part === "details" ? showsDetails(news) : showsPart(news, part)));
    if (news.parts.some((part) => PARTS_WITH_PEOPLE.includes(part)))
        tests.push(talliesPeople(idsWithin(cache, news)));
    if (news.access) tests.push(dependsOnAccess(news, idsWithin(cache, news)));
    cache.expire((path, data) => tests.some((test) => test(path, data)), news.spread_ms);
}

function takeSummary(cache, id, { title, avatar_url, member_count }) {
    patchThing(cache, isThread, id, (thread) => withFields(thread, { title, avatar_url }));
    patchThings(cache, (thing) =>
        thing.scope_id === id && thing.scope_title ? withFields(thing, { scope_title: title }) : thing,
    );
    patchThing(cache, isGroup, id, (group) => withFields(group, { member_count }));
}

const showsDetails = ({ type, id }) =>
    type === "event"
        ? (path, data) =>
              [`/events/${id}`, `/events/${id}/share-links`].includes(path) ||
              listsEvents(path) ||
              (path === "/threads" && mentions(path, data, id))
        : (path, data) =>
              path === `/groups/${id}` ||
              listsGroups(path) ||
              thingsIn(data).some((thing) => thing.group_id === id);

/** A part is a path under the item, such as `/events/ID/polls`. One of its rows may be held alone: `/polls/ID`. */
const showsPart =
    ({ type, id }, part) =>
    (path, data) =>
        isUnder(path, `/${type}s/${id}/${part}`) || (isUnder(path, `/${part}`) && data?.scope_id === id);

/** The item's id, and for a group those of its events that the cache knows. */
function idsWithin(cache, { id }) {
    const things = cache.paths().flatMap((path) => thingsIn(cache.held(path)));
    const events = things.filter((thing) => thing.group_id === id && isEvent(thing));
    return [...new Set([id, ...events.map((event) => event.id)])];
}

const isOrganizersList = (data) => data?.paid_total_cents !== undefined;

const talliesPeople = (ids) => (path, data) =>
    (TALLY.test(path) || isOrganizersList(data)) && ids.some((id) => path.includes(id));

const dependsOnAccess =
    ({ type }, ids) =>
    (path, data) =>
        listsEvents(path) ||
        (type === "group" && listsGroups(path)) ||
        path === "/threads" ||
        ids.some((id) => mentions(path, data, id));

/** The device keeps no copy of what I may no longer see, whether or not a screen ever reads it again. */
function dropItem(cache, news) {
    const ids = idsWithin(cache, news);
    const mayCountIt = (path, data) =>
        ids.some((id) => mentions(path, data, id)) || (path === "/home" && data.next);
    cache.expire((path, data) => data && path !== "/reminders" && mayCountIt(path, data), news.spread_ms);
    // I may hold an invite to what I cannot see, and that may be what changed.
    if (news.access === "lost") cache.expire((path) => path === "/home", news.spread_ms);
    cache.patch((data, path) => {
        if (ids.some((id) => path.includes(id))) return undefined;
        if (path === "/reminders") return withoutRows(data, (reminder) => reminder.target_id === news.id);
        return withoutRows(data, (row) => ids.includes(row.id));
    });
}

/** A group or an event that leaves Home may have been lost while no news was arriving. */
export function forgetWhatLeftHome(cache, before, after) {
    const idsOn = (home) => [...home.groups, ...home.events].map(({ id }) => id);
    const remaining = new Set(idsOn(after));
    const gone = idsOn(before).filter((id) => !remaining.has(id));
    cache.dropHidden((path, data) => path !== "/home" && gone.some((id) => mentions(path, data, id)));
}
