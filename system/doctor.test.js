import assert from "node:assert/strict";
import { existsSync, readFileSync, writeFileSync } from "node:fs";
import { join } from "node:path";
import { test } from "node:test";
import { withFile } from "../server/platform/backup/file.js";
import { eventually } from "../server/testing/mailbox.js";
import { inHours } from "../server/testing/scenes.js";
import { smtpRefusal, startSmtpServer } from "../server/testing/smtp.js";
import { succeeds } from "./support/commands.js";
import {
    afterwards,
    freePort,
    NEW_SITE,
    runTurnout,
    startingAt,
    startTurnout,
    TURNOUT,
} from "./support/turnout.js";

/** The doctor fails this one check, and no other. */
async function assertFails(site, finding, { args = [], command } = {}) {
    const { code, output } = await runTurnout(["doctor", ...args], site, { command });
    const failures = output.split("\n").filter((line) => line.startsWith("FAIL"));
    assert.deepEqual([code, failures.length], [1, 1], output);
    assert.match(failures[0], finding);
    assert.doesNotMatch(output, /hunter2/);
}

async function startMailServer(t, onRecipient) {
    const smtp = await startSmtpServer(onRecipient, { password: "right" });
    afterwards(t, smtp.stop);
    return smtp;
}

for (const [kind, newSite] of Object.entries(NEW_SITE)) {
    test(`on ${kind}, the doctor passes a sound server and sends a test mail`, async (t) => {
        const smtp = await startMailServer(t);
        const PORT = await freePort();
        const site = {
            ...(await newSite(t)),
            ...smtp.variables,
            PORT,
            PUBLIC_URL: `http://127.0.0.1:${PORT}`,
        };
        await startTurnout(t, site);

        const output = await succeeds(["doctor", "Operator@Example.org"], site);
        for (const check of ["Database", "Disk", "Secret", "Mail server", "Mail queue", "Test mail"]) {
            assert.match(output, new RegExp(`^ok +${check} `, "m"));
        }
        assert.match(output, /^note +PUBLIC_URL .* answers, but passwords travel unencrypted/m);
        assert.deepEqual(
            smtp.received.map(({ to }) => to),
            ["operator@example.org"],
        );
    });
}

test("a wrong SMTP password shows in health, in the log and to the doctor, and so does the waiting mail", async (t) => {
    const smtp = await startMailServer(t);
    const site = { ...(await NEW_SITE.SQLite(t)), ...smtp.variables };
    const mistyped = { ...site, SMTP_URL: site.SMTP_URL.replace("right", "hunter2") };
    const server = await startTurnout(t, mistyped);
    await eventually(async () => (await server.stranger.get("/health")).mail_failing, "health to say so");
    assert.match((await server.stop()).output, /Check the user and password in SMTP_URL/);
    await assertFails(mistyped, /Mail server .* Check the user and password in SMTP_URL/);

    const deferring = await startMailServer(t, () => Promise.reject(smtpRefusal("451 4.3.0 Try later")));
    const second = await startTurnout(t, { ...site, ...deferring.variables });
    await second.stranger.post("/auth/code", { email: "someone@example.org" });
    await second.stop();
    await assertFails(
        startingAt(inHours(2), site),
        /Mail queue .* 1 mail. The oldest has waited 120 minutes/,
    );
});

test("the doctor says what to do about", async (t) => {
    const site = await NEW_SITE.SQLite(t);

    await t.test("a folder with no data, and makes none there", async () => {
        await assertFails(site, /Database .* Use the server's DATA_DIR/);
        assert.equal(existsSync(site.DATA_DIR), false);
    });

    const stopped = await startTurnout(t, site);
    await stopped.stop();

    await t.test("a PostgreSQL that does not answer", () => {
        const DATABASE_URL = `postgres://turnout:hunter2@127.0.0.1:${stopped.port}/turnout`;
        return assertFails(
            { ...site, DATABASE_URL, SECRET: "hunter2".repeat(3) },
            /Check that PostgreSQL is running/,
        );
    });

    await t.test("another secret", () =>
        assertFails({ ...site, SECRET: "hunter2".repeat(3) }, /Secret .* Put the old one back/),
    );

    await t.test("a full disk", () =>
        assertFails(site, /Disk .* is full. Free some space/, {
            command: ["prlimit", "--fsize=65536", ...TURNOUT],
        }),
    );

    await t.test("an address that leads nowhere", async () => {
        await assertFails(
            { ...site, PUBLIC_URL: stopped.url },
            /PUBLIC_URL .* Check that the server is running/,
        );
        await assertFails(
            { ...site, HOST: "0.0.0.0" },
            /PUBLIC_URL .* Set it to the address that people use/,
        );
    });

    await t.test("a test mail that cannot go", async (t) => {
        const args = ["nobody@example.org"];
        await assertFails(site, /Test mail .* Set SMTP_URL and MAIL_FROM/, { args });
        await assertFails(site, /"nobody" is not an email address/, { args: ["nobody"] });
        const smtp = await startMailServer(t, () => Promise.reject(smtpRefusal("550 5.1.1 No such user")));
        await assertFails({ ...site, ...smtp.variables }, /Test mail .* Check the address/, { args });
    });

    await t.test("a damaged database", async () => {
        const file = join(site.DATA_DIR, "turnout.db");
        const content = readFileSync(file);
        const page = withFile(file, {}, (connection) =>
            connection.prepare("select rootpage from sqlite_schema where name = 'users'").pluck().get(),
        );
        writeFileSync(file, content.fill(7, 4096 * (page - 1), 4096 * page));
        await assertFails(site, /Database .* is damaged. Stop the server and restore a backup/);
    });
});
