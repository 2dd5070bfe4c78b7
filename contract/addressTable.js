import Papa from "papaparse";

const DELIMITERS = ["\t", ";", ",", "|"];
const MAIL_HEADING = /^[^@.]*(?:mail|courriel|correo|e-?post)[^@]*$/i;

const hasAt = (text = "") => text.includes("@");

export const isMailHeading = (text) => MAIL_HEADING.test(text);

/**
 * Reads a spreadsheet's rows or a contacts export into `{ cells, faultyRows }`: the cells of its address columns,
 * and the rows that do not fit the table, as they were written. Gives nothing if the text is not a table.
 */
export function readAddressTable(text) {
    const readings = DELIMITERS.map((delimiter) => ({
        delimiter,
        ...Papa.parse(text, { delimiter, skipEmptyLines: "greedy" }),
    })).filter(({ errors }) => errors.length === 0);

    for (const layoutOf of [headedLayout, bareLayout]) {
        for (const { data, delimiter } of readings) {
            const layout = layoutOf(data, delimiter);
            if (!layout) continue;
            const { rows, columns, fits } = layout;
            return {
                cells: rows.filter(fits).flatMap((row) => columns.map((column) => row[column] ?? "")),
                faultyRows: rows.filter((row) => !fits(row)).map((row) => row.join(delimiter)),
            };
        }
    }
}

const columnsWithAddresses = (rows, width) =>
    [...Array(width).keys()].filter((column) => rows.some((row) => hasAt(row[column])));

/** Only the columns that are headed as addresses count: a note may hold somebody else's. A title may stand above. */
function headedLayout(all) {
    const above = all.slice(
        0,
        Math.max(
            0,
            all.findIndex((row) => row.some(hasAt)),
        ),
    );
    const heading = above.findLast((row) => row.length > 1 && row.some(isMailHeading));
    if (!heading) return undefined;

    const rows = all.slice(all.indexOf(heading) + 1).filter((row) => row.join() !== heading.join());
    // A cell too many may be half of an address, cut off by a mistyped dot.
    const fits = (row) => row.slice(heading.length).every((cell) => cell.trim() === "");
    const columns = columnsWithAddresses(rows, heading.length).filter((column) =>
        isMailHeading(heading[column]),
    );
    return columns.length > 0 && { rows, columns, fits };
}

/** With no heading, only rows of one shape make a table. */
function bareLayout(rows, delimiter) {
    const filled = rows.filter((row) => row.some(hasAt));
    const width = filled[0]?.length;
    if (filled.length < 2 || filled.some((row) => row.length !== width)) return undefined;

    const columns = columnsWithAddresses(filled, width);
    const main = columns.find((column) => filled.every((row) => hasAt(row[column])));
    const hasOtherCells = filled.flat().some((cell) => cell.trim() && !hasAt(cell));
    if (main === undefined || !hasOtherCells) return undefined;

    // In "ann,lee@example.org" and "ann@example.co,uk" the comma may be a mistyped dot.
    const mayBeCut = (row) =>
        /[,;]/.test(delimiter) &&
        ((/^[a-z][\w.-]*$/.test(row[main - 1] ?? "") && /^\S/.test(row[main])) ||
            /^(?:[a-z]+\.)?[a-z]{2}$/.test(row[main + 1] ?? ""));
    return { rows, columns, fits: (row) => row.some(hasAt) && !mayBeCut(row) };
}
