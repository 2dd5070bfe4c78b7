import * as z from "zod";
import { pageOf, pageQuery, person } from "./fields.js";
import { counted } from "./words.js";

/** For each type of item, what its organizers can do that tells a crowd. */
export const OCCASIONS = {
    event: ["new_event", "change", "cancellation", "nudge", "update", "update_to_unanswered"],
    group: ["new_event", "update"],
};

export const recipientsQuery = (type) =>
    pageQuery.extend({
        of: z.enum(OCCASIONS[type], `Choose one of ${OCCASIONS[type].join(", ")}.`),
        following: z
            .stringbool("Send true or false.")
            .optional()
            .describe("For a date of a series: count the dates that follow too, and each person once."),
    });

export const recipientCounts = {
    told: z.number().describe("How many people get the notice."),
    without_mail: z.number().describe("How many of those get no mail of it."),
};

export const recipientsReply = pageOf(person)
    .extend(recipientCounts)
    .describe("Lists those who get no mail.");

/** "2 get no mail." */
export const describeNoMail = ({ without_mail }) => `${counted(without_mail, "gets", "get")} no mail.`;

/** "24 people will be asked.", given "asked". With `isDone`, "24 people were asked." */
export function describeTold({ told }, verb, { isDone } = {}) {
    const who = told === 0 ? "Nobody" : counted(told, "person", "people");
    const were = told > 1 ? "were" : "was";
    return `${who} ${isDone ? were : "will be"} ${verb}.`;
}

/** Both sentences. The second is left out when mail reaches them all. */
export const describeRecipients = (counts, verb, options) =>
    describeTold(counts, verb, options) + (counts.without_mail > 0 ? ` ${describeNoMail(counts)}` : "");
