import * as z from "zod";
import { Refusal } from "../../../contract/errors.js";
import { instant } from "../../../contract/fields.js";
import { sql } from "./kysely.js";

/** What a sort column holds. Cursors come back from outside, so they are checked like any input. */
export const KEY = { time: instant, number: z.int32(), text: z.string().regex(/^[^\0]*$/) };

/**
 * One page of a list, found by its sort key so that the last page costs what the first does.
 * `by` maps the key's columns, in order, to their KEY kinds; the query must select each under its own name.
 */
export async function pageThrough(query, { by, descending = false }, { cursor, limit }) {
    const columns = Object.keys(by);
    for (const column of columns) query = query.orderBy(column, descending ? "desc" : "asc");
    if (cursor) {
        const key = sql.join(columns.map((column) => sql.ref(column)));
        const last = sql.join(readCursor(cursor, Object.values(by)));
        query = query.where(descending ? sql`(${key}) < (${last})` : sql`(${key}) > (${last})`);
    }
    return toPage(await query.limit(limit + 1).execute(), { by }, limit);
}

/** Makes a page of rows that were fetched with a limit of one more than `limit`. */
export function toPage(rows, { by }, limit) {
    if (rows.length <= limit) return { items: rows, next: null };
    const key = Object.keys(by).map((column) => rows[limit - 1][column.split(".").pop()]);
    return { items: rows.slice(0, limit), next: Buffer.from(JSON.stringify(key)).toString("base64url") };
}

export const mapPage = (page, present) => ({ ...page, items: page.items.map((row) => present(row)) });

function readCursor(cursor, kinds) {
    try {
        return z.tuple(kinds).parse(JSON.parse(Buffer.from(cursor, "base64url").toString()));
    } catch {
        throw Refusal.invalid({ cursor: "That cursor is not from this list." });
    }
}
