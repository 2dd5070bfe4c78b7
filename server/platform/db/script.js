import { sql } from "./kysely.js";

/** Runs a migration's statements one by one. Each ends with a semicolon at the end of a line. */
export async function runScript(db, script) {
    for (const statement of script.split(/;$/m)) {
        if (statement.trim()) await sql.raw(statement).execute(db);
    }
}
