import { buildApp } from "./app.js";
import { backUpAndMigrate } from "./platform/backup/upgrade.js";
import { prepareDataDir } from "./platform/dataDir.js";
import { withDatabase } from "./platform/db/open.js";
import { recordSecret, requireSameSecret } from "./platform/db/secretCheck.js";
import { lockForThisServer } from "./platform/db/serverLock.js";
import { findDiskFault } from "./platform/disk.js";

/** Longer than requests are given to finish. Past it, a database or a mail server is not answering. */
const STOP_MILLISECONDS = 20_000;

/** After a restart all open apps connect at once, and Node lets only 511 connections wait. */
const BACKLOG = 4096;

function explainListenError(error, { host, port }) {
    const noSuchHost = `HOST ${host} is not an address of this machine.`;
    const explanations = {
        EADDRINUSE: `Port ${port} is in use. Stop what is using it, or set PORT to another.`,
        EACCES: `This user may not listen on port ${port}. Set PORT to 1024 or above.`,
        EADDRNOTAVAIL: noSuchHost,
        ENOTFOUND: noSuchHost,
    };
    return new Error(explanations[error.code] ?? error.message);
}

/** Makes sure that this server may use the data, and brings it up to this release. */
async function prepareData(settings) {
    if (!settings.databaseUrl) {
        const diskFault = findDiskFault(settings.dataDir);
        if (diskFault) throw new Error(diskFault);
        lockForThisServer(settings.sqliteFile);
    }
    await withDatabase(settings, async (database) => {
        await requireSameSecret(database.db, settings.secret);
        await backUpAndMigrate(database, settings);
        await recordSecret(database.db, settings.secret);
    });
}

/** Runs the server until SIGINT or SIGTERM. */
export async function serve(givenSettings) {
    // A log on a full disk, or whose reader has gone, must not end the server.
    for (const stream of [process.stdout, process.stderr]) stream.on("error", () => {});

    const settings = prepareDataDir(givenSettings);
    await prepareData(settings);
    const app = await buildApp(settings);
    await app.listen({ port: settings.port, host: settings.host, backlog: BACKLOG }).catch((error) => {
        throw explainListenError(error, settings);
    });

    // Not `once`: Ctrl-C under npm delivers the signal twice, and the second would cut the drain short.
    for (const signal of ["SIGINT", "SIGTERM"]) process.on(signal, () => app.closing.aborted || stop(app));
    console.log(`Turnout is running at ${settings.publicUrl}`);
}

async function stop(app) {
    setTimeout(() => {
        console.error("Turnout stopped with work unfinished. It is taken up again at the next start.");
        process.exit(1);
    }, STOP_MILLISECONDS);
    await app.close();
    process.exit(0);
}
