import { Refusal } from "../../../contract/errors.js";
import { LIMITS } from "../../../contract/limits.js";
import { endProblem, ruleOf, TOO_MANY_DATES } from "../../../contract/series.js";
import { isEndless, planDates, reaches, timingOf } from "../../../contract/seriesDates.js";
import { inZone } from "../../../contract/time.js";
import { eventScope } from "../../access/scopes.js";
import { sql } from "../../platform/db/kysely.js";
import { insertEvents, updateEvent } from "../../subjects/events/events.js";
import { insertSeries, lockSeries, patternOf, updateSeries } from "../../subjects/events/series.js";
import { carryGuestsTo } from "../../subjects/events/seriesGuests.js";
import { lockGroup, lockRows } from "../../subjects/locks/locks.js";
import { announceAccess } from "../../subjects/news/announce.js";
import { limitsOnAsking } from "./ask.js";

/** Makes the locked event the first date of a series. Gives all its dates. */
export async function startSeries(tx, event, repeat, group) {
    const rule = checkedRule(repeat, event, 1);
    const waitlist_first = repeat.waitlist_first ?? false;
    const series = await insertSeries(tx, event, { ...rule, timing: timingOf(event), waitlist_first });
    const first = await updateEvent(tx, event, { series_id: series.id, series_index: 0, waitlist_first });
    return [first, ...(await makeDates(tx, series, group))];
}

/** Sets where the series ends, as sent from one of its dates. Gives those of the `later` dates that are beyond it. */
export async function setSeriesEnd(tx, { series, event, later }, repeat) {
    if (repeat.every !== series.every) {
        throw Refusal.invalid({
            repeat: "To repeat at another interval, end this series and start a new one.",
        });
    }
    const rule = checkedRule(repeat, event, event.series_index + 1);
    if (rule.count === series.count && rule.until === series.until) return [];
    await updateSeries(tx, series, rule);
    return later.filter(
        (date) => !reaches(rule, date.series_index, inZone(date.starts_at, date.tz).toISODate()),
    );
}

function checkedRule(repeat, event, number) {
    const rule = ruleOf(repeat, event.tz);
    const problem = endProblem(rule, event, number);
    if (problem) throw Refusal.invalid({ repeat: problem });
    return rule;
}

/** Makes the dates that the locked series lacks, and gives them. */
export async function makeDates(tx, series, group) {
    const planned = planDates(series, series.next_index, tx.now);
    if (planned.length === 0) return [];
    // The event that starts a series counts as one of them.
    if (planned.length + Number(series.next_index === 1) > LIMITS.datesAtOnce) {
        throw Refusal.invalid({ repeat: TOO_MANY_DATES });
    }

    const pattern = { ...patternOf(series), ...(await limitsOnAsking(tx, group, [series.host_id])) };
    const dates = await insertEvents(
        tx,
        planned.map((times) => ({ ...pattern, ...times })),
    );
    await carryGuestsTo(
        tx,
        dates.map(({ id }) => id),
    );
    await updateSeries(tx, series, { next_index: planned.at(-1).series_index + 1 });
    // News of one new date makes an app read the lists that hold them all.
    announceAccess(tx, eventScope(dates[0].id), "everyone");
    return dates;
}

/** The job's step for a series with no end. One whose host or group is gone ends here. */
export async function extendSeries(tx, { id, group_id, host_id }) {
    await lockRows(tx, "users", sql`id = ${host_id}`);
    const group = group_id ? await lockGroup(tx, group_id) : undefined;
    const series = await lockSeries(tx, id);
    // Whoever becomes a guest of the series, or stops being one, holds one of these.
    await lockRows(tx, "events", sql`series_id = ${id} and ends_at > ${tx.now}`);
    if (!isEndless(series)) return;

    if (!series.host_id || group?.deleted_at) await updateSeries(tx, series, { count: series.next_index });
    else await makeDates(tx, series, group);
}
