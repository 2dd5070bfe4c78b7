import * as z from "zod";
import { clientId, lines, pageOf, timestamp } from "./fields.js";

const UPDATE_LENGTH = 2000;

export const UPDATES_A_DAY = 5;

export const updateInput = z.object({
    body: lines("your update", { min: 1, max: UPDATE_LENGTH }),
    to_unanswered: z.boolean().optional().describe("For an event: also tell those who have not answered."),
    client_id: clientId,
});

export const updateReply = z.object({
    id: z.string(),
    body: z.string(),
    author_name: z.string(),
    created_at: timestamp,
});

export const updatesReply = pageOf(updateReply);
