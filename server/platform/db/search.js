import { folded } from "../../../contract/words.js";
import { sql } from "./kysely.js";

/** What a row's `search_text` holds. A search never has a line break, so it cannot match across parts. */
export const searchTextOf = (...parts) => folded(parts.map((part) => part.replace(/\s+/g, " ")).join("\n"));

/** A condition: the column holds `typed` as a literal substring, whatever its case or accents. */
export function contains(column, typed) {
    const pattern = `%${folded(typed).replace(/[!%_]/g, "!$&")}%`;
    return sql`${sql.ref(column)} like ${pattern} escape '!'`;
}
