import { pageOf } from "../../contract/fields";
import {
    acquaintanceReply,
    choosesAnyone,
    coHostsReply,
    invitedReply,
    inviteeReply,
    listedLinkReply,
    viewerReply,
} from "../../contract/invites";
import { itemPath } from "../../contract/links";
import { recipientsReply } from "../../contract/recipients";
import { newId } from "../device/newId";
import { api, withQuery } from "../utils/api";
import { refresh } from "../utils/cache";
import { usePagedList, useResource } from "./resource";
import { useSettled } from "./settled";

/* For those who invite. A target is `{ type, id }`, with `following` for the later dates of a series too. */

const under = (target, part) => `${itemPath(target)}/${part}`;

const namingOf = (target) =>
    target && { target_type: target.type, target_id: target.id, following: target.following };

const acquaintancesReply = pageOf(acquaintanceReply);
const inviteesReply = pageOf(inviteeReply);
const linksReply = pageOf(listedLinkReply);
const viewersReply = pageOf(viewerReply);

const WHILE_TYPING = { keepPreviousData: true };

export const useLastingLink = (target) => useResource(under(target, "link"));

export const useShareLinks = (target) => usePagedList(under(target, "share-links"), linksReply);

export const useInvitees = (target, status) =>
    usePagedList(withQuery(under(target, "invites"), { status }), inviteesReply);

export const useAcquaintances = (q, target) =>
    usePagedList(withQuery("/people", { q, ...namingOf(target) }), acquaintancesReply, WHILE_TYPING);

/** How many people a choice would invite, for a RecipientsLine. It has no data while the choice is empty or changing. */
export function useChosen(choice, target) {
    const query = { ...choice, user_ids: choice?.user_ids?.join(), ...namingOf(target) };
    const path = choice && choosesAnyone(choice) ? withQuery("/people/chosen", query) : null;
    const settled = useSettled(path);
    return usePagedList(settled === path ? path : null, recipientsReply);
}

export const useViewers = (eventId, q) =>
    usePagedList(withQuery(`/events/${eventId}/viewers`, { q }), viewersReply, WHILE_TYPING);

export const useCoHosts = (eventId, userId) =>
    useResource(`/events/${eventId}/hosts?user_id=${userId}`, coHostsReply);

export async function setCoHost(eventId, userId, isCoHost) {
    await (isCoHost ? api.put : api.delete)(`/events/${eventId}/hosts/${userId}`);
    await refresh(`/events/${eventId}`);
}

/** Also after a refusal, which often means that another organizer changed the lists first. */
const changing = (target, call) =>
    call.finally(() =>
        refresh("/people?", ...["invites", "share-links", "unanswered"].map((part) => under(target, part))),
    );

/** The client id of each request that has had no reply, so that trying it again cannot do it twice. */
const unconfirmed = new Map();

async function post(target, whom, schema) {
    const request = { ...namingOf(target), ...whom };
    const key = JSON.stringify(request);
    if (!unconfirmed.has(key)) unconfirmed.set(key, newId());
    const reply = await changing(
        target,
        api.post("/invites", { ...request, client_id: unconfirmed.get(key) }, schema),
    );
    unconfirmed.delete(key);
    return reply;
}

export const createShareLink = (target) => post(target, { link: true });

/** `whom` is `{ emails }`, or a choice of people. */
export const sendInvites = (target, whom) => post(target, whom, invitedReply);

export const withdrawInvite = (target, id) => changing(target, api.delete(under(target, `invites/${id}`)));

export const renewInvite = (target, id) => changing(target, api.post(under(target, `invites/${id}/renew`)));
