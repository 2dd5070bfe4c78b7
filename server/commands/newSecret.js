import { counted } from "../../contract/words.js";
import { requireNoServer } from "../platform/backup/restore.js";
import { backUpAndMigrate } from "../platform/backup/upgrade.js";
import { findSecret, storeSecret } from "../platform/dataDir.js";
import { withExistingDatabase } from "../platform/db/open.js";
import { fitsSecret } from "../platform/db/secretCheck.js";
import { lockForThisServer } from "../platform/db/serverLock.js";
import { createStore } from "../platform/db/store.js";
import { changeSecret } from "../workflows/secret/changeSecret.js";

/** Goes on with the secret that is set now, or a generated one, when the data's own is lost. */
export const adoptNewSecret = (settings) =>
    withExistingDatabase(settings, async (database) => {
        if (settings.databaseUrl) await requireNoServer(database.db);
        else lockForThisServer(settings.sqliteFile);

        const present = findSecret(settings);
        if (present && (await fitsSecret(database.db, present))) {
            throw new Error("The data already uses this secret. To change it, set another SECRET first.");
        }
        const secret = present ?? storeSecret(settings.dataDir);
        await backUpAndMigrate(database, { ...settings, secret });
        const closed = await createStore(database).write((tx) => changeSecret(tx, secret));
        console.log(
            `The data now uses the new secret. So that nobody votes twice, ${counted(closed, "poll")} closed. ` +
                "Answer and unsubscribe links in earlier mail no longer work.",
        );
    });
