import writeExcelFile from "write-excel-file/node";
import { decimalsOf } from "../../../contract/money.js";

// Each styled cell costs time to write, so the rows keep the default font.
const HEADING = { fontFamily: "Arial", fontSize: 10, fontWeight: "bold" };

/** The text format keeps "=1+1" as text also when the cell is edited. */
export function textCell(words) {
    if (!words) return null;
    // A spreadsheet reads "_x0041_" as "A", unless its underscore is written in the same way.
    const escaped = words.replace(/_(?=x[\da-f]{1,4}_)/gi, "_x005F_");
    // The writer looks strings up in a plain object, where "constructor" breaks the file. It drops NULs after.
    return { type: String, format: "@", value: escaped in {} ? `${escaped}\0` : escaped };
}

export function amountCell(cents, currency) {
    const decimals = decimalsOf(currency);
    return { type: Number, format: (0).toFixed(decimals), value: cents / 10 ** decimals };
}

/** The bytes of an .xlsx file with one sheet. Each column is `{ title, width, align?, cell(row) }`. */
export function writeSheet(name, columns, rows) {
    const header = columns.map(({ title, align }) => ({ ...textCell(title), align, ...HEADING }));
    const layout = {
        sheet: name,
        columns: columns.map(({ width }) => ({ width })),
        stickyRowsCount: 1,
        orientation: "landscape",
    };
    return writeExcelFile(
        [header, ...rows.map((row) => columns.map(({ cell }) => cell(row)))],
        layout,
    ).toBuffer();
}
