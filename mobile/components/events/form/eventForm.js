import { DateTime } from "luxon";
import { newEventInput, timeProblems } from "../../../../contract/events";
import { choosesAnyone } from "../../../../contract/invites";
import { TIME_FIELDS } from "../../../../contract/seriesDates";
import { currentTime, DAY, fromWallClock, shifted, toWallClock } from "../../../../contract/time";
import { deviceZone } from "../../../utils/dates";
import { blankPlaceValues, placeValuesOf, readPlaceValues } from "../../rsvps/formValues";
import { readRepeat, repeatProblem, repeatValueOf } from "./repeatForm";
import { typedNumber } from "./typedNumber";

/* The form holds what is typed: clock readings and text. These turn it to and from the API's fields. */

const WEEK = 7 * DAY;
const OPTIONAL_TIMES = ["rsvp_opens_at", "rsvp_closes_at"];

export const SUGGESTED_OPENING_DAYS = 6;

const forEachTime = (valueOf) => Object.fromEntries(TIME_FIELDS.map((name) => [name, valueOf(name)]));

export function blankValues(groupId = null) {
    const tz = deviceZone();
    const evening = DateTime.now().plus({ days: 1 }).set({ hour: 19, minute: 0 });
    return {
        ...blankPlaceValues(),
        title: "",
        starts_at: toWallClock(evening.toISO(), tz),
        ends_at: toWallClock(evening.plus({ hours: 1 }).toISO(), tz),
        rsvp_opens_at: "",
        rsvp_closes_at: "",
        tz,
        location: "",
        description: "",
        capacity: "",
        group_id: groupId,
        visibility: "private",
        // Null stands for the group's default.
        audience: null,
        invite: {},
        announce: true,
        auto_nudge: false,
        repeat: null,
    };
}

export function valuesOf(event) {
    const { title, tz, location, description, group_id, visibility, audience, announce, auto_nudge } = event;
    return {
        ...{ title, tz, location, description, group_id, visibility, audience, announce, auto_nudge },
        ...placeValuesOf(event),
        ...forEachTime((name) => (event[name] ? toWallClock(event[name], tz) : "")),
        capacity: String(event.capacity ?? ""),
        invite: {},
        repeat: repeatValueOf(event.series),
    };
}

// Clock readings are counted as if in UTC, so a week later is the same time of day whatever the clocks do.
const movedBy = (wallClock, milliseconds) => wallClock && shifted(`${wallClock}Z`, milliseconds).slice(0, 16);

export const distanceBetween = (earlier, later) => Date.parse(`${later}Z`) - Date.parse(`${earlier}Z`);

export const daysEarlier = (wallClock, days) => movedBy(wallClock, -days * DAY);

/** Moves a clock reading as far as the start has moved. */
export function following(wallClock, oldStart, newStart) {
    const moved = distanceBetween(oldStart, newStart);
    return Number.isNaN(moved) ? wallClock : movedBy(wallClock, moved);
}

/**
 * The same event a week on, at the same local time. For an old one, on the next such day that is ahead. It invites
 * nobody, and leaves a group that the copier is not in.
 */
export function valuesForCopy(event, now) {
    const values = valuesOf(event);
    const age = distanceBetween(values.starts_at, toWallClock(now, event.tz));
    const weeks = Math.max(1, Math.floor(age / WEEK) + 1);
    return {
        ...values,
        ...forEachTime((name) => movedBy(values[name], weeks * WEEK)),
        ...(!event.is_member && { group_id: null, audience: "invited" }),
        announce: true,
        repeat: null,
    };
}

/** Gives `{ details, problems }`, with as many details as can be read. `previous` is the event being edited. */
export function readValues(values, previous) {
    const now = currentTime();
    const { details: places, problems } = readPlaceValues(values);
    // An untouched time keeps its seconds, and which of two equal readings it was when the clocks went back.
    const isUntouched = (name) =>
        previous?.[name] &&
        values.tz === previous.tz &&
        values[name] === toWallClock(previous[name], previous.tz);
    function readTime(name) {
        if (OPTIONAL_TIMES.includes(name) && !values[name]) return null;
        if (isUntouched(name)) return previous[name];
        const { time, problem } = fromWallClock(values[name], values.tz);
        if (problem) problems[name] = problem;
        return time;
    }

    const read = {
        ...values,
        ...places,
        ...forEachTime(readTime),
        capacity: typedNumber(values.capacity),
        audience: values.audience ?? undefined,
        invite: choosesAnyone(values.invite) ? values.invite : undefined,
        repeat: values.repeat ? readRepeat(values.repeat) : undefined,
    };
    const { data: details = read, error } = newEventInput.safeParse(read);
    for (const { path, message } of error?.issues ?? []) problems[path[0]] ??= message;
    if (problems.starts_at || problems.ends_at) return { details, problems, hasTimes: false };

    const tooMany = details.repeat && !problems.repeat && repeatProblem(details, previous?.series, now);
    return {
        details,
        problems: {
            ...timeProblems(details, now, previous),
            ...(tooMany && { repeat: tooMany }),
            ...problems,
        },
        hasTimes: true,
    };
}

/** For react-hook-form, which then submits the API's fields. */
export const resolverFor = (previous) => (values) => {
    const { details, problems } = readValues(values, previous);
    const errors = Object.fromEntries(
        Object.entries(problems).map(([name, message]) => [name, { type: "invalid", message }]),
    );
    return { errors, values: Object.keys(errors).length === 0 ? details : {} };
};

/** Only what differs, so that two organizers who edit different fields both keep their change. */
export function editsTo(event, details) {
    const stored = readValues(valuesOf(event), event).details;
    const differs = ([name, value]) =>
        value !== undefined && JSON.stringify(value) !== JSON.stringify(stored[name]);
    return Object.fromEntries(Object.entries(details).filter(differs));
}
