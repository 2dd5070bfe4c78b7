import { INTERVAL_NAMES } from "../../contract/series";
import { isEndless } from "../../contract/seriesDates";
import { describeMoment, inZone, isAllDay, lastMomentOf, zoneCity } from "../../contract/time";
import { daysFromToday, describeDay, deviceZone, isAheadOrBehind } from "./dates";

/** "10 of 10 going", or "12 going" with no capacity. Once it is over or cancelled, "12 were going". */
export function describeGoing({ counts: { going }, capacity, status }) {
    if (status !== "scheduled") return `${going} ${going === 1 ? "was" : "were"} going`;
    return capacity === null ? `${going} going` : `${going} of ${capacity} going`;
}

export const describeWaiting = ({ counts, status }) =>
    counts.waitlist > 0 && `${counts.waitlist} ${status === "scheduled" ? "waiting" : "waited"}`;

/** For a card: "Fri 19:00", "Fri, all day" or "Fri 19:00 until Wed 10 Mar", naming a zone that is not the viewer's. */
export function describeStart(event) {
    const { starts_at, tz } = event;
    const [start, end] = [starts_at, lastMomentOf(event)].map((time) => inZone(time, tz));
    // An evening that runs past midnight is still one evening.
    const until = end >= start.plus({ days: 1 }) ? ` until ${end.toFormat("ccc d LLL")}` : "";
    if (isAllDay(event)) return start.toFormat("ccc") + (until || ", all day");
    const zone = isAheadOrBehind(starts_at, tz) ? ` ${zoneCity(tz)} time` : "";
    return start.toFormat("ccc HH:mm") + zone + until;
}

/** "Fri 5 March, 20:00 your time", or false where the viewer's clocks read the same. */
export const describeViewersTime = (time, zone) =>
    isAheadOrBehind(time, zone) && `${describeMoment(time, deviceZone())} your time`;

/** "tomorrow", "under way" or "ended 3 days ago", on the viewer's calendar. */
export function describeDistance(event, now) {
    if (event.status === "cancelled") return "cancelled";
    if (event.ends_at <= now) return `ended ${describeDay(lastMomentOf(event))}`;
    return event.starts_at <= now ? "under way" : describeDay(event.starts_at);
}

export const monthOf = ({ starts_at, tz }) => inZone(starts_at, tz).toFormat("LLLL yyyy");

/** The heading that a coming event stands under. */
export function periodOf(event, now) {
    const { starts_at, tz } = event;
    if (starts_at <= now) return "Under way";
    const days = daysFromToday(starts_at);
    if (days >= 7)
        return monthOf(event) === monthOf({ starts_at: now, tz }) ? "Later this month" : monthOf(event);
    if (days > 1) return "Next few days";
    // The card shows the date in the event's zone, which may be another than the viewer's.
    const isSameDate = inZone(starts_at, tz).day === inZone(starts_at, deviceZone()).day;
    return (days === 1 ? "Tomorrow" : "Today") + (isSameDate ? "" : ", your time");
}

export const dotted = (...parts) => parts.filter(Boolean).join(" · ");

/** "Weekly · 9 more" */
export const describeSeries = (series) =>
    dotted(
        INTERVAL_NAMES[series.every],
        !isEndless(series) && (series.later_dates > 0 ? `${series.later_dates} more` : "last date"),
    );
