import * as z from "zod";

export const calendarFeedReply = z.object({
    url: z.string().nullable().describe("Needs no session. Null while the feed is off."),
});

const PREFIXES = { cancelled: "Cancelled: ", maybe: "Maybe: ", waitlist: "Waitlist: " };

/** Most calendars do not show an entry's status, so the title says it. */
export const calendarTitle = ({ title, status }, answer) =>
    (PREFIXES[status] ?? PREFIXES[answer] ?? "") + title;
