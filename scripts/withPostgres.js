import { spawnSync } from "node:child_process";
import { parseArgs } from "node:util";
import { startOwnPostgres } from "../system/support/postgres.js";
import { withCleanUp } from "../system/support/cleanUp.js";

// Runs a shell command with DATABASE_URL set to a PostgreSQL that is thrown away afterwards.
// With --no-sync it never waits for the disk, which suits tests but not timings.
const { values, positionals } = parseArgs({
    options: { "no-sync": { type: "boolean" } },
    allowPositionals: true,
});

await withCleanUp(async (t) => {
    const { url } = await startOwnPostgres(t, { fsync: !values["no-sync"] });
    const env = { ...process.env, DATABASE_URL: url };
    process.exitCode = spawnSync(positionals[0], { env, shell: true, stdio: "inherit" }).status ?? 1;
});
