import { eventReply } from "../../contract/events";
import { groupReply } from "../../contract/groups";
import { useResource } from "./resource";

const REPLIES = { event: eventReply, group: groupReply };

/** The event or group that a screen's parameters point to, as a resource that also has its `name`. */
export function useScope({ scopeType, scopeId }) {
    const resource = useResource(scopeId ? `/${scopeType}s/${scopeId}` : null, REPLIES[scopeType]);
    return { ...resource, name: resource.data?.title ?? resource.data?.name };
}
