import { appliedMigrations, migrate, missingMigrations } from "../db/migrate.js";
import { rotateBackups, takesBackups, todaysBackup } from "./automatic.js";
import { writeBackup } from "./backUp.js";

/** Brings the database up to this release, after a backup that the old release can restore. */
export async function backUpAndMigrate(database, settings) {
    const [next] = await missingMigrations(database.db);
    if (!next) return;
    if (takesBackups(settings) && (await appliedMigrations(database.db)).length > 0) {
        // A migration that keeps failing writes over one file, and so does not push out the daily ones.
        const file = todaysBackup(settings, `before-${next}`);
        await rotateBackups(settings, () => writeBackup(database, settings.secret, file));
    }
    await migrate(database);
}
