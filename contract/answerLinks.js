import * as z from "zod";
import { eventReply } from "./events.js";

/** Named one by one, because a mail can be forwarded, and its link must show nobody else's name. */
const EVENT_FIELDS = [
    ...["id", "group_name", "title", "description", "starts_at", "ends_at", "tz", "location", "status"],
    ...["capacity", "fee_cents", "currency", "rsvp_opens_at", "rsvp_closes_at", "max_plus_ones", "questions"],
    ...["counts", "my_rsvp", "early_party", "can_manage", "is_removed"],
];

const PREVIEW_FIELDS = ["title", "starts_at", "tz", "my_rsvp"];

const page = (fields, isInvite) =>
    eventReply.pick(Object.fromEntries(fields.map((name) => [name, true]))).extend({
        is_invite: z.literal(isInvite).describe("True while you see only an invite's preview."),
        display_name: z.string().describe("Whose answer it is."),
    });

export const answerLinkReply = z.union([page(EVENT_FIELDS, false), page(PREVIEW_FIELDS, true)]);
