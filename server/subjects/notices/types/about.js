import { describeMoment } from "../../../../contract/time.js";
import { eventScope, groupScope } from "../../../access/scopes.js";

export const aboutEvent = ({ id, title }, body) => ({ target: eventScope(id), title, body });

export const aboutGroup = ({ id, name }, body) => ({ target: groupScope(id), title: name, body });

/** "Friday football, Fri 5 March, 19:00" */
export const titleAndStart = ({ title, starts_at, tz }) => `${title}, ${describeMoment(starts_at, tz)}`;
