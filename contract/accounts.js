import * as z from "zod";
import { plainDigits } from "./digits.js";
import { accountEmail, email, line, timestamp } from "./fields.js";
import { LIMITS } from "./limits.js";

export const CODE_MINUTES = 10;

const displayName = line("your name", { min: 1, max: LIMITS.name });

const password = z
    .string("Enter a password.")
    .min(LIMITS.passwordMin, `Use at least ${LIMITS.passwordMin} characters.`)
    .max(LIMITS.password, `Use at most ${LIMITS.password} characters.`);

const PHONE_NUMBER =
    /^\(?\+?(?:[ ()./\u2010-\u2015-]*\d){3,}(?:[ ,;]*\(?(?:x|ext\.?|extension|[#,;])[ :=]*\d+\)?)?$/i;

const phone = line("a phone number", { max: LIMITS.phone })
    // Address books wrap a copied number in invisible direction marks.
    .overwrite((text) =>
        plainDigits(text.normalize("NFKC"))
            .replace(/\p{Cf}|^tel:/giu, "")
            .trim(),
    )
    .refine((text) => text === "" || PHONE_NUMBER.test(text), "Enter a number like +44 7700 900123.")
    .nullable();

const inviteCode = line("an invite's code", { max: LIMITS.search })
    .optional()
    .describe("Needed for a new account where sign-up is by invite only.");

export const signUpInput = z.object({
    display_name: displayName,
    email,
    password,
    phone: phone.optional(),
    invite_code: inviteCode,
});

export const signInInput = z.object({
    email: accountEmail,
    password: z.string("Enter your password.").min(1, "Enter your password.").max(LIMITS.password),
});

export const codeRequestInput = z.object({ email: accountEmail });

const SIX_DIGITS = "Enter the six digits from the mail.";

const emailedCode = z
    .string(SIX_DIGITS)
    .max(LIMITS.search, SIX_DIGITS)
    // A pasted code brings spaces, dashes or the mail's whole subject along.
    .overwrite((text) => plainDigits(text).replace(/\D/g, ""))
    .regex(/^\d{6}$/, SIX_DIGITS);

/** The name and phone are for an address that has no account yet. A password replaces a forgotten one. */
export const codeInput = z.object({
    email: accountEmail,
    code: emailedCode,
    display_name: displayName.optional(),
    phone: phone.optional(),
    password: password.optional(),
    invite_code: inviteCode,
});

const currentPassword = z.string("Enter your current password.").max(LIMITS.password).optional();

/** `code` is the one sent to the new address. A confirmed old one needs its own code too, or the password. */
export const addressInput = z.object({
    email,
    code: emailedCode,
    current_code: emailedCode.optional(),
    current_password: currentPassword,
});

export const passwordInput = z.object({ current_password: currentPassword, password });

export const profileInput = z
    .object({ display_name: displayName, phone, share_email: z.boolean(), share_phone: z.boolean() })
    .partial();

export const userReply = z.object({
    id: z.string(),
    display_name: z.string(),
    email: z.string(),
    email_confirmed: z.boolean(),
    confirmed_by_invite: z.boolean().describe("An invite confirmed the address, and no code has yet."),
    email_bounced: z.boolean().describe("Only codes are mailed to it, until one is used."),
    has_password: z.boolean(),
    phone: z.string().nullable(),
    avatar_url: z.string().nullable(),
    share_email: z.boolean(),
    share_phone: z.boolean(),
    created_at: timestamp,
});

export const sessionReply = z.object({ token: z.string(), user: userReply });

export const codeSessionReply = sessionReply.extend({ password_dropped: z.boolean() });

const named = z.array(z.object({ id: z.string(), name: z.string() }));

/** What deleting the account would take with it, and what stands in its way. */
export const deletionReply = z.object({
    groups_to_hand_over: named,
    groups_to_delete: named,
    events_to_cancel: named,
    events_to_close: named.describe("They are under way, and will take no more answers."),
});
