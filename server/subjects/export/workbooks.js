import { once } from "node:events";
import { setImmediate } from "node:timers/promises";
import { Worker } from "node:worker_threads";
import pLimit from "p-limit";
import { sharedContactColumns } from "../../access/contacts.js";
import { KEY, mapPage, pageThrough } from "../../platform/db/paging.js";
import { findQuestions } from "../rsvps/questions.js";
import { listRecord } from "../rsvps/record.js";
import { presentReplies } from "../rsvps/replies.js";

const ROWS_PER_QUERY = 1000;

// This bounds the threads and the memory that exports can take.
const oneAtATime = pLimit(1);

/** Reads a whole list in parts, so that other requests get their turn. */
async function readAll(readPage) {
    const rows = [];
    let cursor;
    do {
        const { items, next } = await readPage({ cursor, limit: ROWS_PER_QUERY });
        rows.push(...items);
        cursor = next;
        await setImmediate();
    } while (cursor);
    return rows;
}

/** Writing a large workbook would hold up every other request, so a thread does it and then ends. */
const writeWorkbook = (sheet, readPage, facts) =>
    oneAtATime(async () => {
        const workerData = { sheet, rows: await readAll(readPage), facts };
        const [bytes] = await once(
            new Worker(new URL("./worker.js", import.meta.url), { workerData }),
            "message",
        );
        return Buffer.from(bytes);
    });

/** The bytes of an .xlsx file with every answer to the event. */
export async function exportAttendees(ctx, { id, group_id, currency, tz }) {
    const questions = await findQuestions(ctx, id);
    const answers = ctx.db
        .selectFrom("rsvps")
        .innerJoin("users", "users.id", "rsvps.user_id")
        .select([
            "user_id",
            "display_name",
            ...sharedContactColumns(group_id),
            "status",
            "seq",
            "rsvps.updated_at",
        ])
        .select(["plus_ones", "replies", "paid", "paid_cents", "checked_in", "plus_ones_here"])
        .where("event_id", "=", id);
    const present = (row) => ({ ...row, ...presentReplies(row.replies, questions) });
    const readPage = async (page) =>
        mapPage(await pageThrough(answers, { by: { user_id: KEY.text } }, page), present);
    return writeWorkbook("attendees", readPage, { currency, tz, questions });
}

/** The same for a group's record over a span. */
export const exportRecord = (ctx, span) => writeWorkbook("record", (page) => listRecord(ctx, span, page));
