import * as z from "zod";
import { pageOf, pageQuery, person } from "./fields.js";
import { counted } from "./words.js";

/** For each type of item, what its organizers can do that tells a crowd. */
const OCCASIONS = {
    event: ["new_event", "change", "cancellation", "nudge", "update", "update_to_unanswered"],
    group: ["new_event", "new_invited_only_event", "update"],
};

const BAD_CURSOR = "That cursor is not from this list.";

export const recipientsQuery = (type) =>
    pageQuery.extend({
        cursor: z.coerce.number(BAD_CURSOR).int(BAD_CURSOR).min(0, BAD_CURSOR).optional(),
        of: z.enum(OCCASIONS[type], `Choose one of ${OCCASIONS[type].join(", ")}.`).default("update"),
        following: z
            .stringbool("Send true or false.")
            .optional()
            .describe("For a date of a series: count the dates that follow too, and each person once."),
        edited: z
            .string("List the fields, with commas between them.")
            .optional()
            .describe(
                "The fields that an edit changes, such as title,location. A later date that keeps its own is left out.",
            ),
    });

const personWithoutMail = person.extend({
    user_id: z.string().nullable().describe("Null for an emailed invite, whose name is its address."),
});

export const recipientsReply = pageOf(personWithoutMail).extend({
    told: z.number().describe("How many people it goes to."),
    without_mail: z.number().describe("How many of those get no mail of it. They are the items."),
});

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
