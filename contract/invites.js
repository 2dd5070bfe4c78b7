import * as z from "zod";
import { clientId, email, id, line, pageQuery, person, scopeType, searchText, timestamp } from "./fields.js";
import { LIMITS } from "./limits.js";
import { invitePath } from "./links.js";

export const inviteCode = z.string().regex(/^[A-Za-z0-9]{12}$/);

export const INVITE_DAYS = 14;

export const MOST_CHOSEN = 200;

const chosenIds = z
    .array(id, "Give a list of people's ids.")
    .max(MOST_CHOSEN, `Choose at most ${MOST_CHOSEN} people at a time.`);

/** People with an account. The three ways of naming them add up. */
export const inviteChoice = z.object({
    user_ids: chosenIds.optional().describe("People with whom you share a group or an event."),
    group_id: id.optional().describe("Everyone who is in this group now."),
    same_as_event_id: id.optional().describe("The people of this event, which you organize."),
});

export const choosesAnyone = ({ user_ids, group_id, same_as_event_id }) =>
    Boolean(user_ids?.length || group_id || same_as_event_id);

export const inviteInput = inviteChoice
    .extend({
        target_type: scopeType,
        target_id: id,
        link: z.literal(true).optional(),
        emails: z
            .array(email, "Enter a list of addresses.")
            .min(1, "Enter at least one address.")
            .max(LIMITS.inviteAddresses, `Invite at most ${LIMITS.inviteAddresses} addresses at a time.`)
            .optional(),
        following: z.boolean().optional().describe("For a date of a series: also the dates that follow."),
        client_id: clientId,
    })
    .refine((input) => [input.link, input.emails, choosesAnyone(input)].filter(Boolean).length === 1, {
        path: ["link"],
        error: "Give one of link, emails and people (user_ids, group_id or same_as_event_id).",
    })
    .refine(({ target_type, group_id }) => !group_id || target_type === "event", {
        path: ["group_id"],
        error: "A whole group can be invited only to an event.",
    });

const optionalTarget = {
    target_type: scopeType.default("event"),
    target_id: id.optional().describe("Left out for an event that is not created yet."),
    following: z.stringbool("Send true or false.").optional(),
};

export const acquaintancesQuery = pageQuery.extend({ q: searchText, ...optionalTarget });

export const acquaintanceReply = person.extend({
    needs_invite: z.boolean().describe("False for someone who is in already, was invited or was removed."),
});

export const chosenQuery = inviteChoice.extend({
    user_ids: z.preprocess((ids) => String(ids).split(","), chosenIds).optional(),
    ...optionalTarget,
});

export const inviteSignUpInput = z.object({ display_name: line("your name", { min: 1, max: LIMITS.name }) });

export const shareLinkReply = z.object({
    id: z.string(),
    code: z.string(),
    url: z.string(),
    expires_at: timestamp,
});

export const invitedReply = z.object({
    invited: z.number(),
    skipped: z.number().describe("People who already had an invite, or needed none."),
});

export const listedLinkReply = z.object({
    id: z.string(),
    url: z.string().nullable().describe("Only for the organizer who made the link."),
    inviter_name: z.string(),
    following: z.boolean(),
    expires_at: timestamp,
});

const inviteStatus = z.enum(["pending", "accepted", "declined", "expired", "bounced"], "Choose a status.");

export const inviteesQuery = pageQuery.extend({ status: inviteStatus.optional() });

export const inviteeReply = z.object({
    id: z.string(),
    email: z.string().nullable().describe("For an emailed invite."),
    display_name: z.string().nullable().describe("For someone who was chosen, or invited with their group."),
    status: inviteStatus,
    can_renew: z.boolean(),
    can_withdraw: z.boolean(),
    expires_at: timestamp,
});

export const inviteTargetReply = z.object({ target_type: scopeType, target_id: z.string() });

export const invitePreviewReply = inviteTargetReply.extend({
    code: z.string().describe("The newer invite's, if one has replaced the caller's own."),
    title: z.string(),
    starts_at: timestamp.nullable(),
    tz: z.string().nullable(),
    inviter_name: z.string(),
    status: z.enum(["pending", "accepted", "declined"]),
    is_personal: z.boolean().describe("False for a share link."),
    following: z.boolean().describe("Whether it is also to the later dates of a series."),
    expires_at: timestamp,
});

export const openedInviteReply = invitePreviewReply.extend({
    needs_no_answer: z.boolean().describe("True when the caller is in already, and can go straight there."),
    sign_up_email: z.string().nullable().describe("The address of an emailed invite, if it has no account."),
});

export const ownInviteReply = z.object({ invite: openedInviteReply.nullable() });

export const viewerReply = person.extend({
    as: z.enum(["host", "co_host", "organizer", "guest", "member"]).describe("Why they see the event."),
});

export const coHostsQuery = z.object({
    user_id: id.optional().describe("Narrows can_appoint to this person."),
});

export const coHostsReply = z.object({
    items: z.array(person),
    next: z.null(),
    can_appoint: z.boolean().describe("Whether you may appoint and remove co-hosts."),
});

export const inviteUrl = ({ publicUrl }, code) => publicUrl + invitePath(code);
