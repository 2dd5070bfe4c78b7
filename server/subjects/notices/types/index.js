import { ANSWER_NOTICES } from "./answers.js";
import { CHAT_NOTICES } from "./chat.js";
import { EVENT_NOTICES } from "./events.js";
import { GROUP_NOTICES } from "./groups.js";
import { INVITE_NOTICES } from "./invites.js";
import { REMINDER_NOTICES } from "./reminders.js";

/**
 * Every kind of notice. An entry has:
 * - `label`: the name of its toggle. A kind that shares another's toggle names that `type` instead.
 * - `audience`: the crowd in audiences.js that gets it, unless the sender names the people.
 * - `words(facts)`: `{ target, title, body, actorId? }`. With an actor, the body follows their name.
 * - `mail`, if it is mailed too: its `queue`, `subject`, `action` and optional `lead`, and `isStale`, which is
 *   asked when the mail is about to leave. letter.js says what these are given.
 */
export const NOTICE_KINDS = {
    ...REMINDER_NOTICES,
    ...ANSWER_NOTICES,
    ...EVENT_NOTICES,
    ...INVITE_NOTICES,
    ...CHAT_NOTICES,
    ...GROUP_NOTICES,
};
