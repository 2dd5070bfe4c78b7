import * as z from "zod";
import { id, lines } from "./fields.js";

export const reportInput = z.object({
    target_type: z.enum(["message", "event", "group"], "Choose a message, an event or a group."),
    target_id: id,
    reason: lines("a reason", { max: 500 }).default(""),
});

export const reportReply = z.object({
    id: z.string(),
    organizers_told: z.number().describe("The operator can always read it."),
});

export const muteReply = z.object({ muted: z.boolean() });
