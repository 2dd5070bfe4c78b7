import { existsSync } from "node:fs";
import { DAY } from "../../contract/time.js";
import { listBackups, roomNeeded, takesBackups } from "../platform/backup/automatic.js";
import { isUndamaged } from "../platform/backup/file.js";
import { findSecret } from "../platform/dataDir.js";
import { missingMigrations } from "../platform/db/migrate.js";
import { withExistingDatabase } from "../platform/db/open.js";
import { requireSameSecret } from "../platform/db/secretCheck.js";
import { findDiskFault, freeBytes, inMebibytes } from "../platform/disk.js";

export const checkDatabase = (settings) =>
    withExistingDatabase(settings, async ({ db, connection }) => {
        if (connection && !isUndamaged(connection)) {
            throw new Error(`${settings.sqliteFile} is damaged. Stop the server and restore a backup.`);
        }
        if ((await missingMigrations(db)).length > 0) {
            return { warning: "It is from an older release. The server upgrades it at its next start." };
        }
        return connection
            ? `${settings.sqliteFile} is whole and up to date.`
            : "PostgreSQL answers, and is up to date.";
    });

export async function checkDisk(settings) {
    if (!existsSync(settings.dataDir))
        return { warning: `The server makes ${settings.dataDir} at its first start.` };
    const fault = findDiskFault(settings.dataDir);
    if (fault) throw new Error(fault);

    const [free, needed] = [await freeBytes(settings.dataDir), roomNeeded(settings)];
    if (free < needed) {
        throw new Error(
            `Only ${inMebibytes(free)} are free on DATA_DIR's disk. Keep ${inMebibytes(needed)} free.`,
        );
    }
    return `${inMebibytes(free)} are free in DATA_DIR.`;
}

export async function checkSecret(settings) {
    await withExistingDatabase(settings, ({ db }) => requireSameSecret(db, findSecret(settings)));
    return "It fits the data.";
}

export async function checkBackups(settings) {
    if (!takesBackups(settings))
        return { warning: 'This server takes none itself. Run "turnout backup FILE" each day.' };
    const newest = listBackups(settings).at(-1);
    if (!newest)
        return { warning: "There is none yet. A running server that has data takes one within the hour." };
    const found = `The newest is ${newest.file}.`;
    return Date.now() - newest.madeAt < 2 * DAY
        ? found
        : { warning: `${found} If the server has run since, its log says why there is no newer one.` };
}

export async function checkAddress({ publicUrl, isPublicUrlSet, trustProxy }) {
    if (!isPublicUrlSet) {
        const advice = `It is not set, so links in invites and mail lead to ${publicUrl}. Set it to the address that people use.`;
        if (["0.0.0.0", "[::]"].includes(new URL(publicUrl).hostname)) throw new Error(advice);
        return { warning: advice };
    }

    await requireTurnoutAt(publicUrl);
    if (!publicUrl.startsWith("https:")) {
        return {
            warning: `${publicUrl} answers, but passwords travel unencrypted. Put HTTPS in front of it.`,
        };
    }
    if (!trustProxy) {
        return { warning: `${publicUrl} answers. Set TRUST_PROXY, or all visitors share one rate limit.` };
    }
    return `${publicUrl} answers.`;
}

async function requireTurnoutAt(url) {
    const failure = (what) =>
        new Error(
            `${url} ${what}. Check that the server is running, and the name, certificate and proxy that lead to it.`,
        );
    const response = await fetch(`${url}/api/health`, { signal: AbortSignal.timeout(5000) }).catch(
        (error) => {
            throw failure(`does not answer (${error.cause?.code ?? error.message})`);
        },
    );
    const health = await response.json().catch(() => undefined);
    if (health?.sends_mail === undefined)
        throw failure(`answers ${response.status}, but not as a healthy Turnout`);
}
