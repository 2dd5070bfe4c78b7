import { ReminderModel } from "./reminderModel.js";

/* A series as its rules describe it, with none of the product's date code: every date exists from the beginning. */

const HOUR = 3_600_000;
const DAY = 24 * HOUR;
const DATES = 80;

/** A clock reading is held as milliseconds, as if in UTC. This gives the time at which the zone shows it. */
function timeOf(reading, timeZone) {
    const readingAt = (time) =>
        Date.parse(`${new Date(time).toLocaleString("sv-SE", { timeZone }).replace(" ", "T")}Z`);
    const [early, late] = [reading - DAY, reading + DAY].map((near) => reading - (readingAt(near) - near));
    return readingAt(early) === reading || readingAt(late) !== reading ? early : late;
}

function dayOf(every, firstDay, index) {
    if (every.includes("week") && !every.includes("month"))
        return firstDay + index * (every === "week" ? 7 : 14) * DAY;
    const first = new Date(firstDay);
    const [year, month] = [first.getUTCFullYear(), first.getUTCMonth() + index];
    const length = new Date(Date.UTC(year, month + 1, 0)).getUTCDate();
    const days = Array.from({ length }, (_, day) => Date.UTC(year, month, day + 1));
    if (every === "month") return days[first.getUTCDate() - 1] ?? days.at(-1);
    const alike = days.filter((day) => new Date(day).getUTCDay() === first.getUTCDay());
    return alike[Math.floor((first.getUTCDate() - 1) / 7)] ?? alike.at(-1);
}

export class SeriesModel {
    constructor({ every, tz, day, hour, opensDaysBefore }, now) {
        Object.assign(this, { tz, opensDaysBefore });
        this.dates = Array.from({ length: DATES }, (_, index) => {
            const date = { index, day: dayOf(every, Date.parse(day), index), hour, location: "", own: [] };
            this.schedule(date);
            return { ...date, reminders: new ReminderModel(date.start, Infinity, now) };
        });
    }

    schedule(date) {
        const reading = date.day + date.hour * HOUR;
        date.start = timeOf(reading, this.tz);
        // A skipped start has moved forward by an hour, and the other times keep their distance from that.
        const shown = timeOf(reading + HOUR, this.tz) === date.start ? reading + HOUR : reading;
        date.end = timeOf(shown + 3 * HOUR, this.tz);
        date.opens = timeOf(shown - this.opensDaysBefore * DAY, this.tz);
    }

    /** Sets the `hour` or the `location`. */
    edit(date, field, value, { following }, now) {
        if (!following) date.own.push(field);
        else if (field === "location") date.own = date.own.filter((own) => own !== field);
        const later = following ? this.dates.slice(date.index + 1) : [];
        for (const each of [
            date,
            ...later.filter(({ own, isCancelled }) => !own.includes(field) && !isCancelled),
        ]) {
            const { start } = each;
            each[field] = value;
            if (field === "hour") this.schedule(each);
            if (each.start !== start) each.reminders.move(each.start, now);
        }
    }

    cancel(date, { following }) {
        for (const each of following ? this.dates.slice(date.index) : [date]) {
            each.isCancelled = each.reminders.isCancelled = true;
        }
    }

    /** The dates whose people a run at this time asks. */
    takeOpened(now) {
        const opened = this.dates.filter(({ opens, isAsked }) => opens <= now && !isAsked);
        for (const date of opened) date.isAsked = true;
        return opened.filter(({ start, isCancelled }) => start > now && !isCancelled);
    }

    coming = (now) => this.dates.filter(({ start, isCancelled }) => start > now && !isCancelled);
}
