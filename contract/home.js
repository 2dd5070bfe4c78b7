import * as z from "zod";
import { eventReply } from "./events.js";
import { groupReply } from "./groups.js";
import { invitePreviewReply } from "./invites.js";

export const homeReply = z.object({
    events: z.array(eventReply),
    next: z.string().nullable(),
    more_to_answer: z
        .number()
        .optional()
        .describe("If more follow the first page: how many events beyond it want your answer."),
    groups: z.array(groupReply.extend({ unread: z.number() })),
    invites: z.array(invitePreviewReply),
    unread: z.object({
        notices: z.number(),
        messages: z.number(),
        threads: z.array(z.object({ id: z.string(), last_seq: z.number(), unread: z.number() })),
    }),
});
