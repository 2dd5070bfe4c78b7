import * as z from "zod";
import { line, pageOf, timestamp } from "./fields.js";

/** Each type of notice, as its toggle and its unsubscribe page name it. */
export const NOTICE_LABELS = {
    reminder_24h: "Reminders a day before",
    reminder_1h: "Reminders an hour before",
    promoted: "Places from the waitlist",
    change: "Changes and cancellations",
    invite: "Invites",
    nudge: "Nudges to answer",
    rsvp: "Answers to your events",
    message: "Messages",
    task: "Tasks given to you",
};

export const NOTICE_TYPES = Object.keys(NOTICE_LABELS);

export const noticeReply = z.object({
    id: z.string(),
    // Not enums: an installed app must still read the list when a newer server adds to them.
    type: z.string().describe("Such as change, promoted or reminder_24h. Later releases add types."),
    target_type: z.string().describe("Such as event, group, thread or task_list."),
    target_id: z.string(),
    title: z.string(),
    body: z.string(),
    read: z.boolean(),
    round: z.number().nullable().describe("For a reminder: how often its event's start had moved."),
    silent: z.boolean().describe("True when you have switched this type off, so no banner is due."),
    created_at: timestamp,
});

export const noticesReply = pageOf(noticeReply);

export const preferencesReply = z.object(Object.fromEntries(NOTICE_TYPES.map((type) => [type, z.boolean()])));

export const preferencesInput = preferencesReply.partial();

export const deviceInput = z.object({
    token: line("a device token", { min: 1, max: 255 }),
    platform: z.enum(["ios", "android", "web"], "Choose ios, android or web."),
});
