import { pageOf, person } from "../../contract/fields";
import { groupReply, hiddenContactsReply, memberReply, removalReply } from "../../contract/groups";
import { eventImpactReply, groupImpactReply } from "../../contract/visibility";
import { api, withQuery } from "../utils/api";
import { held, refresh, remember } from "../utils/cache";
import { savePicture } from "../utils/pictures";
import { eventsReply } from "./events";
import { usePagedList, useResource } from "./resource";

const groupsReply = pageOf(groupReply);
const membersReply = pageOf(memberReply);
const peopleReply = pageOf(person);

const pathOf = (id) => `/groups/${id}`;

/** Opens at once with what Home already knows of it. */
export function useGroupDetails(id) {
    const fallbackData = held("/home")?.groups.find((group) => group.id === id);
    return useResource(id ? pathOf(id) : null, groupReply, { fallbackData });
}

export const useGroupEvents = (id, when) =>
    usePagedList(`${pathOf(id)}/events?when=${when}&folded=true`, eventsReply);

export const useMembers = (id, q) => usePagedList(withQuery(`${pathOf(id)}/members`, { q }), membersReply);

export const useRemovedPeople = (id) => usePagedList(`${pathOf(id)}/removals`, peopleReply);

export const useRequests = (id) => usePagedList(`${pathOf(id)}/requests`, peopleReply);

const hiddenContactsPath = (id) => `${pathOf(id)}/hidden-contacts`;

export const useHiddenContacts = (id) => useResource(hiddenContactsPath(id), hiddenContactsReply);

export const hideContacts = async (id, choice) =>
    remember(hiddenContactsPath(id), await api.patch(hiddenContactsPath(id), choice, hiddenContactsReply));

export const useGroupImpact = (id) => useResource(id ? `${pathOf(id)}/reach` : null, groupImpactReply);

export const useEventImpact = (id) => useResource(id ? `/events/${id}/reach` : null, eventImpactReply);

export const useDiscovered = (kind, q) =>
    usePagedList(withQuery(`/discover/${kind}`, { q }), kind === "events" ? eventsReply : groupsReply);

/** Shows the group that the server replied with, and reads again whatever depends on it. */
function keep(group) {
    remember(pathOf(group.id), group);
    refresh("/home", "/discover/", "/events", "/threads", `${pathOf(group.id)}/`);
    return group;
}

export const createGroup = async (details) => keep(await api.post("/groups", details, groupReply));

export const editGroup = async ({ id }, edits) => keep(await api.patch(pathOf(id), edits, groupReply));

export async function saveCover(id, picture) {
    await savePicture(`${pathOf(id)}/cover`, picture);
    refresh("/home", "/discover/", pathOf(id));
}

export const joinGroup = async (id, hiddenContacts) =>
    keep(await api.post(`${pathOf(id)}/join`, hiddenContacts, groupReply));

/** Declining one's own request withdraws it. */
export const answerRequest = (id, userId, isApproved) =>
    (isApproved ? api.put : api.delete)(`${pathOf(id)}/requests/${userId}`).finally(() =>
        refresh(pathOf(id), "/discover/groups"),
    );

export const changeRole = async (id, userId, role) =>
    keep(await api.patch(`${pathOf(id)}/members/${userId}`, { role }, groupReply));

// Each of these can change what is seen of events, chats and tasks too, so everything is read again.
async function deleteAt(path, schema) {
    const reply = await api.delete(path, schema);
    refresh();
    return reply;
}

/** Removing oneself is leaving. */
export const removeMember = (id, userId, query = {}) =>
    deleteAt(withQuery(`${pathOf(id)}/members/${userId}`, query), removalReply);

export const liftRemoval = (id, userId) => deleteAt(`${pathOf(id)}/removals/${userId}`);

export const deleteGroup = (id) => deleteAt(pathOf(id));
