import * as z from "zod";
import { instant, pageOf, pageQuery, person, searchText, timestamp } from "./fields.js";

/* A group's record: what each person did, paid and owes over the events of a period. */

/** How far back a period goes when it is not given. */
export const RECENT_DAYS = 90;

export const periodQuery = z.object({
    from: instant
        .optional()
        .describe(`Events that start at this time or later. By default ${RECENT_DAYS} days ago.`),
    to: instant.optional().describe("Events that start before this time. By default coming ones count too."),
});

export const recordQuery = pageQuery.extend({ ...periodQuery.shape, q: searchText });

const sums = z
    .array(z.object({ currency: z.string(), paid_cents: z.number(), owed_cents: z.number() }))
    .describe("One for each currency in which anything is paid or owed.");

export const RECORD_COUNTS = {
    going: "Going",
    waited: "Waited",
    checked_in: "Checked in",
    dropped_late: "Dropped out late",
};

export const recordReply = pageOf(
    person.extend({
        has_account: z.boolean(),
        going: z.number(),
        waited: z.number().describe("Times on the waitlist without ever holding a place."),
        checked_in: z.number(),
        dropped_late: z.number().describe("Times that they gave up a place in the last 24 hours."),
        sums,
    }),
).extend({ events: z.number().describe("Those of the period that are not cancelled."), sums });

export const unpaidDatesQuery = pageQuery.extend(periodQuery.shape);

export const unpaidDatesReply = pageOf(
    z.object({
        id: z.string(),
        title: z.string(),
        starts_at: timestamp,
        ends_at: timestamp,
        tz: z.string(),
        currency: z.string(),
        plus_ones: z.number(),
        paid_cents: z.number(),
        owed_cents: z.number(),
    }),
);
