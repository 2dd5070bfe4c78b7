import * as z from "zod";
import { clientId, line, lines, person, timestamp, visibility } from "./fields.js";
import { LIMITS } from "./limits.js";

export const ROLES = ["owner", "admin", "member"];

export const role = z.enum(ROLES, "Choose owner, admin or member.");

export const ORGANIZER_ROLES = ["owner", "admin"];

const onOrOff = z.boolean("Choose true or false.");

export const groupInput = z.object({
    name: line("a name", { min: 2, max: LIMITS.name }),
    description: lines("a description", { max: LIMITS.description }).optional(),
    visibility: visibility.optional(),
    join_approval: onOrOff.optional(),
    members_create_events: onOrOff.optional(),
});

export const newGroupInput = groupInput.extend({ client_id: clientId });

export const groupEditInput = groupInput.partial().extend({
    restore_events: onOrOff
        .optional()
        .describe(
            "With turning private: gives all members the events that an opening kept from later joiners.",
        ),
});

/** Which of the contact fields that someone shares are kept from one group. */
export const hiddenContactsReply = z.object({ hide_email: onOrOff, hide_phone: onOrOff });

export const hiddenContactsInput = hiddenContactsReply.partial();

export const removalQuery = z.object({
    delete_content: z
        .stringbool("Choose true or false.")
        .optional()
        .describe("Also their messages and events."),
});

export const removalReply = z.object({
    events_kept: z.number().optional().describe("Of their events, those that hold a payment or a check-in."),
});

export const groupReply = z.object({
    id: z.string(),
    name: z.string(),
    description: z.string(),
    visibility,
    cover_url: z.string().nullable(),
    member_count: z.number(),
    created_at: timestamp,
    my_role: role.nullable(),
    join_approval: z.boolean(),
    members_create_events: z.boolean(),
    can_manage: z.boolean(),
    can_create_events: z.boolean(),
    has_requested: z.boolean().describe("Your request to join waits for an organizer."),
    is_removed: z.boolean().describe("An organizer removed you, so you cannot join."),
    request_count: z.number().describe("0 unless you organize it."),
    owner_id: z.string().nullable().describe("Null until you join."),
    thread_id: z.string(),
});

export const memberReply = person.extend({
    role,
    joined_at: timestamp,
    email: z.string().optional(),
    phone: z.string().optional(),
});
