import { DateTime, FixedOffsetZone, IANAZone } from "luxon";

export const MINUTE = 60_000;
export const HOUR = 60 * MINUTE;
export const DAY = 24 * HOUR;

/** Times are ISO strings in UTC everywhere: in the database, the rules and the API. */
export const currentTime = () => new Date().toISOString();

export const shifted = (time, milliseconds) => new Date(Date.parse(time) + milliseconds).toISOString();

// An iPhone knows each of these zones by only one of its two names. Today's comes first.
const RENAMED_ZONES = [
    ["Asia/Kolkata", "Asia/Calcutta"],
    ["Asia/Kathmandu", "Asia/Katmandu"],
    ["Asia/Ho_Chi_Minh", "Asia/Saigon"],
    ["Asia/Yangon", "Asia/Rangoon"],
    ["Europe/Kyiv", "Europe/Kiev"],
    ["America/Nuuk", "America/Godthab"],
    ["America/Argentina/Buenos_Aires", "America/Buenos_Aires"],
];

export const isRenamedZone = (zone) => RENAMED_ZONES.flat().includes(zone);

const namesOf = (zone) => RENAMED_ZONES.find((names) => names.includes(zone)) ?? [zone];

/** The name by which this device knows the zone, if it does. */
export const knownZone = (zone) => namesOf(zone).find((name) => IANAZone.create(name).isValid);

const DAYS_REMEMBERED = 1000;

/** Asking the engine for an offset is slow, and luxon asks often. On most days the answer holds all day. */
class RememberingZone extends IANAZone {
    offsetsByDay = new Map();

    offset(milliseconds) {
        const day = Math.floor(milliseconds / DAY);
        const offset = this.offsetAtStartOf(day);
        return offset === this.offsetAtStartOf(day + 1) ? offset : super.offset(milliseconds);
    }

    offsetAtStartOf(day) {
        if (this.offsetsByDay.size > DAYS_REMEMBERED) this.offsetsByDay.clear();
        if (!this.offsetsByDay.has(day)) this.offsetsByDay.set(day, super.offset(day * DAY));
        return this.offsetsByDay.get(day);
    }
}

const zones = new Map(["utc", "UTC"].map((name) => [name, FixedOffsetZone.utcInstance]));

/** The zone as luxon takes it. */
export function zoneNamed(name) {
    if (!zones.has(name)) zones.set(name, new RememberingZone(knownZone(name) ?? name));
    return zones.get(name);
}

// For en-US luxon has its own names of days and months. An iPhone's engine gives it none for other locales.
const optionsFor = (zone) => ({ zone: zoneNamed(zone), locale: "en-US" });

export const inZone = (time, zone) => DateTime.fromISO(time, optionsFor(zone));

/** The zone under today's name, which browsers do not all use. */
export const currentZoneName = (zone) => namesOf(zone)[0];

/** "Europe/London" is "London". */
export const zoneCity = (zone) => currentZoneName(zone).split("/").pop().replaceAll("_", " ");

const dateOf = (moment) =>
    moment.toFormat(
        moment.year === DateTime.local({ zone: moment.zone }).year ? "ccc d LLLL" : "ccc d LLLL yyyy",
    );

const clockOf = (moment) => moment.toFormat("HH:mm");

const dateAndClockOf = (moment) => `${dateOf(moment)}, ${clockOf(moment)}`;

/** "Fri 5 March", with the year when it is not this one. */
export const describeDate = (time, zone) => dateOf(inZone(time, zone));

/** "Fri 5 March, 19:00" */
export const describeMoment = (time, zone) => dateAndClockOf(inZone(time, zone));

// Where the clocks skip midnight, the day begins at 01:00.
const beginsDay = (moment) => moment.hour <= 1 && moment.equals(moment.startOf("day"));

/** Whether it runs from midnight to midnight in its own zone. */
export const isAllDay = ({ starts_at, ends_at, tz }) =>
    beginsDay(inZone(starts_at, tz)) && beginsDay(inZone(ends_at, tz));

/** A time on the event's last day. One that ends at midnight does not reach into the next. */
export const lastMomentOf = ({ ends_at }) => shifted(ends_at, -1);

/** "Fri 5 March, 19:00", or only the date for an event that takes all day. */
export const describeStartOf = (event) =>
    (isAllDay(event) ? describeDate : describeMoment)(event.starts_at, event.tz);

/** "Fri 5 March, 19:00–20:00" or "Fri 5 March, all day", with both dates when it runs past midnight. */
export function describeSpan(event) {
    const [start, end] = [event.starts_at, event.ends_at].map((time) => inZone(time, event.tz));
    if (beginsDay(start) && beginsDay(end)) {
        return `${[...new Set([start, end.minus(1)].map(dateOf))].join(" – ")}, all day`;
    }
    const ending = end.toISODate() === start.toISODate() ? `–${clockOf(end)}` : ` – ${dateAndClockOf(end)}`;
    return dateAndClockOf(start) + ending;
}

const WALL_CLOCK = "yyyy-LL-dd'T'HH:mm";

/** What a clock in the zone reads at that time, as "2027-03-05T19:00". */
export const toWallClock = (time, zone) => inZone(time, zone).toFormat(WALL_CLOCK);

/** The time at which the zone's clocks read `wallClock`, as `{ time }` or `{ problem }`. */
export function fromWallClock(wallClock, zone) {
    const moment = DateTime.fromFormat(wallClock, WALL_CLOCK, optionsFor(zone));
    if (!moment.isValid) return { problem: "Enter a date and a time." };
    if (moment.toFormat(WALL_CLOCK) !== wallClock) {
        const skipped = wallClock.slice(-5);
        return { problem: `There is no ${skipped} in ${zoneCity(zone)} that day: the clocks go forward.` };
    }
    return { time: moment.toUTC().toISO() };
}
