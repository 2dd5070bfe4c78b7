import * as z from "zod";
import { clientId, email, id, pageQuery, scopeType, timestamp } from "./fields.js";
import { LIMITS } from "./limits.js";
import { invitePath } from "./links.js";

export const inviteCode = z.string().regex(/^[A-Za-z0-9]{12}$/);

export const inviteInput = z
    .object({
        target_type: scopeType,
        target_id: id,
        link: z.literal(true).optional(),
        emails: z
            .array(email, "Enter a list of addresses.")
            .min(1, "Enter at least one address.")
            .max(LIMITS.inviteAddresses, `Invite at most ${LIMITS.inviteAddresses} addresses at a time.`)
            .optional(),
        group_id: id.optional(),
        client_id: clientId,
    })
    .refine(({ link, emails, group_id }) => [link, emails, group_id].filter(Boolean).length === 1, {
        path: ["link"],
        error: "Give one of link, emails and group_id.",
    })
    .refine(({ target_type, group_id }) => !group_id || target_type === "event", {
        path: ["group_id"],
        error: "A whole group can be invited only to an event.",
    });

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
    expires_at: timestamp,
});

const inviteStatus = z.enum(["pending", "accepted", "declined", "expired"], "Choose a status.");

export const inviteesQuery = pageQuery.extend({ status: inviteStatus.optional() });

export const inviteeReply = z.object({
    id: z.string(),
    email: z.string().nullable().describe("For an emailed invite."),
    display_name: z.string().nullable().describe("For a member of an invited group."),
    status: inviteStatus,
    expires_at: timestamp,
});

export const inviteTargetReply = z.object({ target_type: scopeType, target_id: z.string() });

export const invitePreviewReply = inviteTargetReply.extend({
    code: z.string(),
    title: z.string(),
    starts_at: timestamp.nullable(),
    tz: z.string().nullable(),
    inviter_name: z.string(),
    status: z.enum(["pending", "accepted", "declined"]),
    is_personal: z.boolean().describe("False for a share link."),
    expires_at: timestamp,
});

export const openedInviteReply = invitePreviewReply.extend({
    needs_no_answer: z.boolean().describe("True when the caller is in already, and can go straight there."),
});

export const inviteUrl = ({ publicUrl }, code) => publicUrl + invitePath(code);
