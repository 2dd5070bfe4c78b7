import { describeSpan, zoneCity } from "../../../contract/time";
import { serverUrl } from "../../utils/serverUrl";

export const linkTo = ({ type, id }) => `${serverUrl()}/${type}s/${id}`;

/** What an organizer pastes into another messenger. An event that is not yet saved links to its group. */
export const readyText = (event, lead) =>
    [
        lead,
        `${event.title}, ${describeSpan(event)} (${zoneCity(event.tz)} time)`,
        event.location,
        linkTo(event.id ? { type: "event", id: event.id } : { type: "group", id: event.group_id }),
    ]
        .filter(Boolean)
        .join("\n");
