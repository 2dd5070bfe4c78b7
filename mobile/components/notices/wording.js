import { zoneNote } from "../../../contract/notices";
import { deviceZone } from "../../utils/dates";

/** A notice's body, without the zone where that is the reader's own. */
export const wordsOf = ({ body }) => body.replaceAll(zoneNote(deviceZone()), "");
