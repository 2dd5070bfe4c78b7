import * as z from "zod";
import { Refusal } from "../../../contract/errors.js";
import { timestamp } from "../../../contract/fields.js";
import { hasAnyAccount } from "../../access/signingUp.js";
import { sql } from "../../platform/db/kysely.js";
import { prepared } from "../../platform/db/prepared.js";
import { findDiskFault } from "../../platform/disk.js";

const healthReply = z.object({
    status: z.literal("ok"),
    sends_mail: z.boolean(),
    mail_failing: z.boolean().describe("The mail server cannot be reached, or refuses our mail."),
    signup: z.enum(["open", "invite"]).describe("With `invite`, a new account needs a live invite."),
    contact_url: z.string().nullable().describe("A page or a mailto: link that reaches the operator."),
    privacy_url: z.string().nullable(),
    reminders_ran_at: timestamp.nullable().describe("When the reminder job last finished on this server."),
});

const selectIfAnyAccount = prepared(() => sql`select 1 where ${hasAnyAccount}`);

export default async function healthRoutes(app) {
    const { settings, store } = app;
    let trial;

    function requireWorkingDisk({ userId }) {
        // Every open app asks for health, so apps share one trial a second. A monitor gets its own.
        const canShare = userId && performance.now() - trial?.at < 1000;
        if (!canShare) trial = { at: performance.now(), fault: findDiskFault(settings.dataDir) };
        if (trial.fault) throw new Refusal("unavailable", trial.fault);
    }

    app.get(
        "/health",
        { config: { public: true }, schema: { response: { 200: healthReply } } },
        async (request) => {
            if (!settings.databaseUrl) requireWorkingDisk(request);
            const [anyAccount] = await selectIfAnyAccount(store.read().db, {});
            return {
                status: "ok",
                sends_mail: Boolean(settings.smtpUrl),
                mail_failing: app.mail.isFailing(),
                signup: anyAccount ? settings.signup : "open",
                contact_url: settings.contactUrl ?? null,
                privacy_url: settings.privacyUrl ?? null,
                reminders_ran_at: app.reminderJob.lastRanAt,
            };
        },
    );
}
