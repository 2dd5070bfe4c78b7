import * as z from "zod";
import { clientId, line, lines, person, timestamp, visibility } from "./fields.js";
import { LIMITS } from "./limits.js";

export const ROLES = ["owner", "admin", "member"];

export const role = z.enum(ROLES, "Choose owner, admin or member.");

export const ORGANIZER_ROLES = ["owner", "admin"];

export const groupInput = z.object({
    name: line("a name", { min: 2, max: LIMITS.name }),
    description: lines("a description", { max: LIMITS.description }).optional(),
    visibility: visibility.optional(),
});

export const newGroupInput = groupInput.extend({ client_id: clientId });

export const groupEditInput = groupInput.partial().extend({
    restore_events: z
        .boolean("Choose true or false.")
        .optional()
        .describe(
            "With turning private: gives all members the events that an opening kept from later joiners.",
        ),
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
    can_manage: z.boolean(),
    owner_id: z.string().nullable().describe("Null until you join."),
    thread_id: z.string(),
});

export const memberReply = person.extend({
    role,
    joined_at: timestamp,
    email: z.string().optional(),
    phone: z.string().optional(),
});
