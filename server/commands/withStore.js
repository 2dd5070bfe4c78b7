import { findSecret } from "../platform/dataDir.js";
import { missingMigrations } from "../platform/db/migrate.js";
import { withExistingDatabase } from "../platform/db/open.js";
import { requireSameSecret } from "../platform/db/secretCheck.js";
import { createStore } from "../platform/db/store.js";

/** Runs `work(store, secret)` on the server's data. It never migrates: an older server may still be using it. */
export const withStore = (settings, work) =>
    withExistingDatabase(settings, async (database) => {
        if ((await missingMigrations(database.db)).length > 0) {
            throw new Error("This data is from an older release. Start this release's server first.");
        }
        const secret = findSecret(settings);
        await requireSameSecret(database.db, secret);
        return work(createStore(database), secret);
    });
