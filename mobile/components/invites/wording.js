import { describeMoment, inZone, zoneCity } from "../../../contract/time";
import { counted } from "../../../contract/words";
import { deviceZone, isAheadOrBehind } from "../../utils/dates";
import { dotted } from "../../utils/eventWords";

/** "Fri 5 March, 19:00 · invited by Ann", naming the zone when the viewer's clocks differ. */
export function describeInvite({ starts_at, tz, inviter_name, following }) {
    if (!starts_at) return `Group · invited by ${inviter_name}`;
    const zone = isAheadOrBehind(starts_at, tz) ? ` ${zoneCity(tz)} time` : "";
    return dotted(
        describeMoment(starts_at, tz) + zone + (following ? " and later dates" : ""),
        `invited by ${inviter_name}`,
    );
}

export const DEAD_ENDS = {
    invite_expired: {
        icon: "hourglass-outline",
        title: "Invite expired",
        message:
            "It was used or withdrawn, its 14 days are up, or the event is off. Ask whoever invited you for a new one.",
    },
    not_found: {
        icon: "unlink-outline",
        title: "No such invite",
        message: "Check that you have the whole link, or ask for a new one.",
    },
};

export const lastDayOf = ({ expires_at }) => inZone(expires_at, deviceZone()).toFormat("d LLLL");

export function describeInvited({ invited, skipped }) {
    if (invited === 0) return "Nobody new to invite";
    const sent = `${counted(invited, "person", "people")} invited`;
    return skipped > 0 ? `${sent}. ${skipped} needed no new invite` : sent;
}
