import * as z from "zod";
import { timestamp } from "../../../contract/fields.js";
import { sql } from "../../platform/db/kysely.js";

const healthReply = z.object({
    status: z.literal("ok"),
    sends_mail: z.boolean(),
    signup: z.enum(["open", "invite"]).describe("With `invite`, a new account needs a live invite."),
    contact_url: z.string().nullable().describe("A page or a mailto: link that reaches the operator."),
    privacy_url: z.string().nullable(),
    reminders_ran_at: timestamp.nullable().describe("When the reminder job last finished on this server."),
});

export default async function healthRoutes(app) {
    app.get("/health", { config: { public: true }, schema: { response: { 200: healthReply } } }, async () => {
        await sql`select 1`.execute(app.store.read().db);
        return {
            status: "ok",
            sends_mail: Boolean(app.settings.smtpUrl),
            signup: app.settings.signup,
            contact_url: app.settings.contactUrl ?? null,
            privacy_url: app.settings.privacyUrl ?? null,
            reminders_ran_at: app.reminderJob.lastRanAt,
        };
    });
}
