import * as z from "zod";
import { line, pageOf, timestamp } from "./fields.js";
import { describeStartOf, isAllDay, zoneCity } from "./time.js";

/** Follows each time in a notice or a mail. The app leaves it out where the zone is the reader's own. */
export const zoneNote = (zone) => ` (${zoneCity(zone)} time)`;

/** "Fri 5 March, 19:00 (London time)", or only the date for an event that takes all day. */
export const describeZonedStart = (event) =>
    describeStartOf(event) + (isAllDay(event) ? "" : zoneNote(event.tz));

export const noticeReply = z.object({
    id: z.string(),
    // Not enums: an installed app must still read the list when a newer server adds to them.
    type: z.string().describe("Such as change, promoted or reminder_24h. Later releases add types."),
    target_type: z.string().describe("Such as event, group, thread or task_list."),
    target_id: z.string(),
    heading: z.string().describe("A word or two for its kind, such as Reminder."),
    title: z.string(),
    body: z.string(),
    read: z.boolean(),
    round: z.number().nullable().describe("For a reminder: how often its event's start had moved."),
    silent: z.boolean().describe("True when you have switched this type off, so no banner is due."),
    created_at: timestamp,
});

export const noticesReply = pageOf(noticeReply);

export const openedNoticeReply = noticeReply.extend({
    invite_code: z.string().nullable().describe("Your invite to the target, if that is the way in."),
    why_gone: z.string().nullable().describe("A sentence, if the target can no longer be opened."),
});

export const noticeTypesReply = pageOf(z.object({ type: z.string(), label: z.string() }));

export const preferencesReply = z
    .record(z.string(), z.boolean())
    .describe("Whether each type is switched on.");

export const preferencesInput = z.record(z.string(), z.boolean("Send true or false."));

export const deviceInput = z.object({
    token: line("a device token", { min: 1, max: 255 }),
    platform: z.enum(["ios", "android", "web"], "Choose ios, android or web."),
});
