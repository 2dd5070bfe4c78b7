// The package's newer calls are missing from Expo Go.
import * as Calendar from "expo-calendar/legacy";
import { Platform } from "react-native";
import { calendarTitle } from "../../contract/calendar";
import { DAY, inZone, isAllDay, lastMomentOf, shifted } from "../../contract/time";
import { serverUrl } from "./serverUrl";

/** How far from the event's start an earlier entry for it is looked for. */
const SEARCHED_SPAN = 366 * DAY;

/** Resolves to "added", "updated", "denied", "no_calendar", or "absent" for a cancelled event with no entry. */
export async function addToCalendar(event) {
    if (!(await Calendar.requestCalendarPermissionsAsync()).granted) return "denied";
    const calendars = (await Calendar.getCalendarsAsync(Calendar.EntityTypes.EVENT)).filter(isUsable);
    if (calendars.length === 0) return "no_calendar";

    // The entry is known by this line and not by a stored id, so it is also found from another phone.
    const mark = `Added from Turnout: ${serverUrl()}/events/${event.id}`;
    const details = {
        title: calendarTitle(event),
        location: event.location,
        notes: `${event.description}\n\n${mark}`.trim(),
        ...timesOf(event),
    };
    const nearby = await Calendar.getEventsAsync(
        calendars.map(({ id }) => id),
        new Date(shifted(event.starts_at, -SEARCHED_SPAN)),
        new Date(shifted(event.starts_at, SEARCHED_SPAN)),
    );
    const earlier = nearby.find(({ notes }) => notes?.includes(mark));
    const isCancelled = event.status === "cancelled";
    if (earlier) {
        // An update drops the alerts that it is not given, and the person may have set their own.
        await Calendar.updateEventAsync(earlier.id, {
            ...details,
            alarms: isCancelled ? [] : earlier.alarms,
        });
        return "updated";
    }
    if (isCancelled) return "absent";
    await Calendar.createEventAsync((await usualCalendar(calendars)).id, details);
    return "added";
}

/** Android counts whole days in UTC, up to the next midnight. iOS counts them in the phone's zone, up to the last. */
function timesOf(event) {
    const { starts_at, ends_at, tz } = event;
    if (!isAllDay(event))
        return { allDay: false, startDate: new Date(starts_at), endDate: new Date(ends_at), timeZone: tz };

    const readIn = (zone, time) => inZone(time, tz).setZone(zone, { keepLocalTime: true }).toJSDate();
    return Platform.OS === "android"
        ? {
              allDay: true,
              startDate: readIn("UTC", starts_at),
              endDate: readIn("UTC", ends_at),
              timeZone: "UTC",
          }
        : {
              allDay: true,
              startDate: readIn("system", starts_at),
              endDate: readIn("system", lastMomentOf(event)),
          };
}

// Only Android has hidden calendars, and it does not list their entries.
const isUsable = ({ allowsModifications, isVisible = true }) => allowsModifications && isVisible;

const usualCalendar = async (calendars) =>
    Platform.OS === "ios"
        ? Calendar.getDefaultCalendarAsync()
        : (calendars.find(({ isPrimary }) => isPrimary) ?? calendars[0]);
