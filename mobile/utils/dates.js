import { SystemZone } from "luxon";
import { currentTime, DAY, HOUR, inZone, MINUTE } from "../../contract/time";

let lastSeen;

/** Asking for the zone's name is slow, so it is asked again only after a minute or when the offset has moved. */
export function deviceZone() {
    const stamp = `${Math.floor(Date.now() / MINUTE)} ${new Date().getTimezoneOffset()}`;
    if (lastSeen?.stamp !== stamp) lastSeen = { stamp, zone: SystemZone.instance.name };
    return lastSeen.zone;
}

const dayNumber = ({ year, month, day }) => Date.UTC(year, month - 1, day) / DAY;

/** Whole calendar days from today, in the zone: 0 for today, 1 for tomorrow, -1 for yesterday. */
export const daysFromToday = (time, zone = deviceZone()) =>
    dayNumber(inZone(time, zone)) - dayNumber(inZone(currentTime(), zone));

/** "today", "tomorrow", "in 5 days", "3 days ago" */
export function describeDay(time, zone) {
    const days = daysFromToday(time, zone);
    return (
        { [-1]: "yesterday", 0: "today", 1: "tomorrow" }[days] ??
        (days > 0 ? `in ${days} days` : `${-days} days ago`)
    );
}

/** "just now", "5 min ago", "2 h ago", "yesterday", "4 Mar" */
export function describeAge(time) {
    const age = Date.now() - Date.parse(time);
    if (age < MINUTE) return "just now";
    if (age < HOUR) return `${Math.floor(age / MINUTE)} min ago`;
    if (age < DAY) return `${Math.floor(age / HOUR)} h ago`;
    return age < 7 * DAY ? describeDay(time) : inZone(time, deviceZone()).toFormat("d LLL");
}

/** "Fri 12 Mar, 19:00" for "2027-03-12T19:00", and "Fri 12 Mar" for "2027-03-12". Another year is named. */
export function describeWallClock(wallClock) {
    const reading = inZone(wallClock, "utc");
    const day = reading.toFormat(reading.year === new Date().getFullYear() ? "ccc d LLL" : "ccc d LLL yyyy");
    return wallClock.includes("T") ? `${day}, ${reading.toFormat("HH:mm")}` : day;
}

export const isAheadOrBehind = (time, zone) =>
    inZone(time, zone).offset !== SystemZone.instance.offset(Date.parse(time));
