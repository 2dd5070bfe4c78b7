/*
 * Who may see what, written from docs/visibility.md with plain sets and none of the server's code.
 * A group is `{ id, isOpen, approves, roles: Map, requests: Set, removed: Set, messages }`. An event is `{ id, group,
 * host, isOpen, audience, answers: Map, messages }` with the sets `coHosts`, `guests`, `invited` (the guests who
 * accepted an invite that counts), `keptMembers` and `removed`. People are any values.
 */

export const organizesGroup = (group, person) => ["owner", "admin"].includes(group?.roles.get(person));

export const seesGroup = (group, person) => !group.isDeleted && (group.isOpen || group.roles.has(person));

export const isSenior = (event, person) => event.host === person || organizesGroup(event.group, person);

export const organizesEvent = (event, person) => isSenior(event, person) || event.coHosts.has(person);

export const isMember = (event, person) => Boolean(event.group?.roles.has(person));

export const isGuest = (event, person) => event.guests.has(person) || event.keptMembers.has(person);

const isComing = (event, person) => ["going", "maybe"].includes(event.answers.get(person));

export function isBarred(event, person) {
    if (organizesEvent(event, person)) return false;
    return (
        event.removed.has(person) || (Boolean(event.group?.removed.has(person)) && !isGuest(event, person))
    );
}

export function seesEvent(event, person) {
    if (event.group?.isDeleted) return false;
    if (event.isOpen || organizesEvent(event, person)) return true;
    if (event.removed.has(person)) return false;
    return isGuest(event, person) || (event.audience === "group" && isMember(event, person));
}

const isLinkedTo = (event, person) =>
    organizesEvent(event, person) ||
    isMember(event, person) ||
    isGuest(event, person) ||
    isComing(event, person);

export const isOnHome = (event, person) => seesEvent(event, person) && isLinkedTo(event, person);

export const hasJoined = (event, person) => isOnHome(event, person) && !isBarred(event, person);

/** Run after every change: neither an answer nor a claim to the past outlasts access. */
export function dropWhatWasLost(event) {
    for (const person of event.answers.keys()) {
        if (!seesEvent(event, person) || isBarred(event, person)) event.answers.delete(person);
    }
    for (const { mustRead = [] } of event.messages) {
        for (const person of mustRead) if (!hasJoined(event, person)) mustRead.delete(person);
    }
}

export function unlink(event, person) {
    for (const people of [event.guests, event.invited, event.coHosts]) people.delete(person);
    for (const { mustRead } of event.messages) mustRead?.delete(person);
}

export function leaveGroup(group, events, person) {
    const [owner] = [...group.roles].find(([, role]) => role === "owner");
    group.roles.delete(person);
    for (const { mayRead } of group.messages) mayRead?.delete(person);
    for (const event of events.filter((event) => event.group === group)) {
        unlink(event, person);
        event.keptMembers.delete(person);
        if (event.host === person) event.host = owner;
    }
}

const widthOf = ({ isOpen, audience }) => (isOpen ? 2 : audience === "group" ? 1 : 0);

/** At a widening, what was written stays with those who have it. Whoever is only removed for now may get it back. */
function sealMessages(event, people) {
    for (const message of event.messages.filter(({ mayRead }) => !mayRead)) {
        const unbarred = { ...event, removed: new Set() };
        message.mayRead = new Set(people.filter((person) => hasJoined(unbarred, person)));
        message.mustRead = new Set(
            people.filter((one) => hasJoined(event, one) && !organizesEvent(event, one)),
        );
    }
}

export function setEventSight(event, sight, people) {
    if (widthOf(sight) > widthOf(event)) sealMessages(event, people);
    if (widthOf(sight) < widthOf(event)) {
        event.guests = new Set([...event.invited, ...people.filter((person) => isComing(event, person))]);
    }
    if (widthOf(sight) !== widthOf(event)) Object.assign(event, { keptMembers: new Set(), wasKept: false });
    Object.assign(event, sight);
}

export function flipGroup(group, { events, people }, givesBack) {
    group.isOpen = !group.isOpen;
    if (!group.isOpen) group.requests.clear();
    for (const message of group.isOpen ? group.messages : []) message.mayRead ??= new Set(group.roles.keys());
    for (const event of events.filter((event) => event.group === group)) {
        if (event.isOpen || (givesBack && !group.isOpen && event.wasKept)) {
            setEventSight(event, { isOpen: false, audience: "group" }, people);
        } else if (group.isOpen && event.audience === "group") {
            Object.assign(event, {
                audience: "invited",
                keptMembers: new Set(group.roles.keys()),
                wasKept: true,
            });
        }
    }
}

/** Who gets the notice of a change. */
export const isToldOfChange = (event, person) =>
    event.host === person || event.coHosts.has(person) || isComing(event, person);
