import { LRUCache } from "lru-cache";
import { IANAZone } from "luxon";
import writeExcelFile from "write-excel-file/node";
import { decimalsOf } from "../../../contract/money.js";
import { DAY, MINUTE } from "../../../contract/time.js";

/** In the order of the sheet. */
const STATUS_IN_WORDS = { going: "Going", waitlist: "Waitlist", maybe: "Maybe", not_going: "Not going" };
const STATUSES = Object.keys(STATUS_IN_WORDS);

// Each styled cell costs time to write, so the rows keep the default font.
const HEADING = { fontFamily: "Arial", fontSize: 10, fontWeight: "bold" };

/** The text format keeps "=1+1" as text also when the cell is edited. */
function text(words) {
    // A spreadsheet reads "_x0041_" as "A", unless its underscore is written in the same way.
    const escaped = words.replace(/_(?=x[\da-f]{1,4}_)/gi, "_x005F_");
    // The writer looks strings up in a plain object, where "constructor" breaks the file. It drops NULs after.
    return { type: String, format: "@", value: escaped in {} ? `${escaped}\0` : escaped };
}

/** Gives a function from a time to what the zone's clocks read then, since a cell's date has no zone. */
function clockOf(tz) {
    const zone = IANAZone.create(tz);
    // Asking the zone is slow, so only on a day when its clocks change is it asked for each row.
    const offsetAtStartOf = new LRUCache({ max: 1000, memoMethod: (day) => zone.offset(day * DAY) });
    return (time) => {
        const day = Math.floor(time / DAY);
        const offset = offsetAtStartOf.memo(day);
        return new Date(
            time + (offset === offsetAtStartOf.memo(day + 1) ? offset : zone.offset(time)) * MINUTE,
        );
    };
}

const yesOrNo = (isSo) => (isSo ? "Yes" : "No");

function columnsFor({ currency, tz }) {
    const decimals = decimalsOf(currency);
    const amount = (cents) => ({
        type: Number,
        format: (0).toFixed(decimals),
        value: cents / 10 ** decimals,
    });

    const clockAt = clockOf(tz);
    const date = (time) => ({ type: Date, format: "yyyy-mm-dd hh:mm", value: clockAt(Date.parse(time)) });

    return [
        { title: "Name", width: 26, cell: ({ display_name }) => text(display_name) },
        { title: "Email", width: 30, cell: ({ email }) => (email ? text(email) : null) },
        { title: "RSVP", width: 10, cell: ({ status }) => STATUS_IN_WORDS[status] },
        { title: "Paid", width: 7, cell: ({ paid }) => yesOrNo(paid) },
        { title: "Amount", width: 11, align: "right", cell: ({ paid_cents }) => amount(paid_cents) },
        { title: "Checked in", width: 13, cell: ({ checked_in }) => yesOrNo(checked_in) },
        {
            title: "RSVP time",
            width: 17,
            align: "right",
            cell: ({ updated_at }) => date(updated_at),
        },
    ];
}

/** The .xlsx file's bytes: a row for each answer, by status and then in the order of answering. */
export function writeSheet({ event, answers }) {
    const columns = columnsFor(event);
    const header = columns.map(({ title, align }) => ({ value: title, align, ...HEADING }));
    const rows = answers
        .toSorted((a, b) => STATUSES.indexOf(a.status) - STATUSES.indexOf(b.status) || a.seq - b.seq)
        .map((answer) => columns.map(({ cell }) => cell(answer)));
    const layout = {
        sheet: "Attendees",
        columns: columns.map(({ width }) => ({ width })),
        stickyRowsCount: 1,
        orientation: "landscape",
    };
    return writeExcelFile([header, ...rows], layout).toBuffer();
}
