import { folded, searchPieces } from "../../../contract/words.js";
import { sql } from "./kysely.js";

/** What a row's `search_text` holds. A search never has a line break, so it cannot match across parts. */
export const searchTextOf = (...parts) => folded(parts.map((part) => part.replace(/\s+/g, " ")).join("\n"));

/** A condition: the column holds each piece of `typed` as a literal substring. */
export function contains(column, typed) {
    const holds = (piece) => sql`${sql.ref(column)} like ${`%${piece.replace(/[!%_]/g, "!$&")}%`} escape '!'`;
    return sql`(${sql.join(searchPieces(typed).map(holds), sql` and `)})`;
}
