import { sessionReply } from "../../contract/accounts";
import { eventReply } from "../../contract/events";
import { groupReply } from "../../contract/groups";
import { openedInviteReply, ownInviteReply } from "../../contract/invites";
import { itemPath } from "../../contract/links";
import { api } from "../utils/api";
import { keepEvent, refresh } from "../utils/cache";
import { toast } from "../utils/toast";
import { readAhead, useResource } from "./resource";

/* For those who get an invite or a link. hooks/inviting.js is for those who send them. */

const pathOf = (code) => `/invites/${encodeURIComponent(code)}`;

export const useInvitePreview = (code) => useResource(pathOf(code), openedInviteReply);

export const readInviteAhead = (code) => readAhead(pathOf(code), openedInviteReply);

/** My own invite to an item that I do not see yet. */
export const useOwnInvite = (item) => useResource(`${itemPath(item)}/my-invite`, ownInviteReply);

/** What an open item shows before sign-in. */
export const useOpenItem = (item) =>
    useResource(`${itemPath(item)}/public`, item.type === "event" ? eventReply : groupReply);

export const signUpByInvite = (code, details) => api.post(`${pathOf(code)}/sign-up`, details, sessionReply);

export async function acceptInvite({ code, target_type, target_id }, hiddenContacts) {
    await api.post(`${pathOf(code)}/accept`, hiddenContacts);
    refresh("/home", itemPath({ type: target_type, id: target_id }));
}

/** Gives the answered event. An invite does not say when answers are taken, so out of time it is only accepted. */
export async function answerInvite(invite, answer) {
    try {
        const event = keepEvent(await api.put(`${pathOf(invite.code)}/rsvp`, answer, eventReply));
        refresh("/home", `/events/${event.id}`);
        return event;
    } catch (refusal) {
        if (!["rsvp_not_open", "rsvp_closed"].includes(refusal.code)) throw refusal;
        await acceptInvite(invite);
        toast.failure(refusal.message);
    }
}

export async function declineInvite({ code, target_type, target_id }) {
    await api.post(`${pathOf(code)}/decline`);
    await refresh("/home", "/invites/", itemPath({ type: target_type, id: target_id }));
}

/** The screen of an invite's group or event, as arguments for `navigate`. */
export const screenOf = ({ target_type, target_id }) => [
    target_type === "event" ? "Event" : "Group",
    { id: target_id },
];
