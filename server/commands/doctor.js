import { checkAddress, checkBackups, checkDatabase, checkDisk, checkSecret } from "./siteChecks.js";
import { checkMailQueue, checkMailServer, checkTestMail } from "./mailChecks.js";

/**
 * Prints a line for each check, and fails if any does. A check resolves to what it found, as a sentence or as
 * `{ warning }`, or throws what to do.
 */
export async function doctor(settings, testAddress) {
    async function run(name, check) {
        const [mark, finding] = await check(settings).then(
            (found) => (found.warning ? ["note", found.warning] : ["ok", found]),
            (error) => ["FAIL", error.message],
        );
        console.log(`${mark.padEnd(6)}${name.padEnd(13)}${finding}`);
        if (mark === "FAIL") process.exitCode = 1;
        return mark !== "FAIL";
    }

    const hasData = await run("Database", checkDatabase);
    await run("Disk", checkDisk);
    if (hasData) await run("Secret", checkSecret);
    if (hasData) await run("Backups", checkBackups);
    await run("PUBLIC_URL", checkAddress);
    await run("Mail server", checkMailServer);
    if (hasData) await run("Mail queue", checkMailQueue);
    if (testAddress) await run("Test mail", () => checkTestMail(settings, testAddress));
}
