import * as z from "zod";
import { id, lines, timestamp } from "./fields.js";

export const MESSAGE_LENGTH = 2000;

export const messageBody = lines("a message", { min: 1, max: MESSAGE_LENGTH });

/** Why a direct thread can be read-only. */
export const READ_ONLY = {
    parted: "You no longer share a group or an event, so this chat is read-only.",
    blocked: "You have blocked this person. Unblock them to write here.",
};

/** What a socket may send, by event name. */
export const CLIENT_EVENTS = {
    "message:send": z.object({ thread_id: id, client_id: id, body: messageBody }, "Send an object."),
    "thread:read": z.object(
        {
            thread_id: id,
            // The last message that was on screen. Without it, the whole thread is read.
            seq: z.int32("Enter a whole number.").min(0, "Enter 0 or more.").optional(),
            // The messages were read as they arrived, so the notice of them is not worth keeping.
            live: z.boolean("Enter true or false.").optional(),
        },
        "Send an object.",
    ),
};

export const directInput = z.object({ user_id: id });

export const messageReply = z.object({
    id: z.string(),
    thread_id: z.string(),
    seq: z.number().describe("Its place in the thread, counting from 1. Hidden messages leave gaps."),
    client_id: z.string(),
    sender_id: z.string().nullable(),
    sender_name: z.string(),
    body: z.string().describe("Empty once deleted."),
    deleted: z.boolean(),
    created_at: timestamp,
});

const thread = z.object({
    id: z.string(),
    kind: z.enum(["group", "event", "direct"]),
    scope_id: z.string().nullable(),
    member_ids: z.array(z.string()).describe("The people of a direct thread; otherwise empty."),
    title: z.string(),
    avatar_url: z.string().nullable(),
    last_seq: z.number(),
    read_seq: z.number().describe("Messages after this one are new to you."),
    unread: z.number(),
});

export const inboxThreadReply = thread.extend({
    last_message: messageReply.nullable(),
    starts_at: timestamp.nullable().describe("For a discussion, its event's start."),
    tz: z.string().nullable(),
});

export const threadReply = thread.extend({
    can_send: z.boolean(),
    blocked: z.boolean().describe("You have blocked the other person."),
    can_moderate: z.boolean(),
});
