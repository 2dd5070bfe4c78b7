import { ANSWER_NOTICES } from "./answers.js";
import { CHAT_NOTICES } from "./chat.js";
import { EVENT_NOTICES } from "./events.js";
import { GROUP_NOTICES } from "./groups.js";
import { INVITE_NOTICES } from "./invites.js";
import { REMINDER_NOTICES } from "./reminders.js";
import { UPDATE_NOTICES } from "./updates.js";

/**
 * Every kind of notice. An entry has:
 * - `label`: the name of its toggle. A kind that shares another's toggle names that `type` instead.
 * - `heading`: a word or two that the app shows over it.
 * - `isMutable`, if muting a group silences it.
 * - `audience`: the crowd in audiences.js that gets it, unless the sender names the people. It may be a
 *   function of the facts.
 * - `words(facts)`: `{ target, title, body }`, and any of `actorId`, whose name the body follows; `namedId`, whose
 *   name fills the body's NAME_SLOT; `note`, an organizer's own words; `topics`, on which a newer notice replaces
 *   its mail; and `data`, any small JSON.
 * - `mail`, if it is mailed too: its `queue`, its `action`, `subject(item, context)`, and any of
 *   `lead(item, context)`, `isStale(context)`, `hasAnswers`, `hasCalendar`, `reachesInvitees` and `outlivesItem`.
 *
 * A mail is worded as it leaves. Its context is `{ notice, item, items, topics, now }`: the event or group as it
 * is then, with the reader's `answer`, and the topics that no newer notice has covered. Unless it
 * `outlivesItem`, it goes only while the item is on and the reader sees it. If it `isAboutActor`, `isStale` also
 * gets `actorsItem`: the item with that person's answer.
 */
export const NOTICE_KINDS = {
    ...REMINDER_NOTICES,
    ...ANSWER_NOTICES,
    ...EVENT_NOTICES,
    ...UPDATE_NOTICES,
    ...INVITE_NOTICES,
    ...CHAT_NOTICES,
    ...GROUP_NOTICES,
};

/** The types, each of which has a toggle, as `{ type, label }`. */
export const NOTICE_TYPES = Object.entries(NOTICE_KINDS)
    .filter(([, { label }]) => label)
    .map(([type, { label }]) => ({ type, label }));

export const typeOf = (kind) => NOTICE_KINDS[kind].type ?? kind;

export function headingOf(kind) {
    const ofItsType = NOTICE_KINDS[typeOf(kind)];
    return NOTICE_KINDS[kind].heading ?? ofItsType.heading ?? ofItsType.label;
}

export function audienceOf(kind, facts) {
    const { audience } = NOTICE_KINDS[kind];
    return typeof audience === "function" ? audience(facts) : audience;
}
