import { RECORD_COUNTS } from "../../../contract/record.js";
import { amountCell, textCell, writeSheet } from "./sheet.js";

const countColumn = ([name, title]) => ({
    title,
    width: title.length + 4,
    align: "right",
    cell: (line) => line[name],
});

const sumColumn = (word, field, currency) => ({
    title: `${word} (${currency})`,
    width: 14,
    align: "right",
    cell: ({ sums }) => amountCell(sums.find((sum) => sum.currency === currency)?.[field] ?? 0, currency),
});

/** A row for each person, with two columns for each currency in which anything is paid or owed. */
export function writeRecordSheet(lines) {
    const currencies = new Set(lines.flatMap(({ sums }) => sums.map(({ currency }) => currency)));
    const columns = [
        { title: "Name", width: 26, cell: ({ display_name }) => textCell(display_name) },
        ...Object.entries(RECORD_COUNTS).map(countColumn),
        ...[...currencies]
            .sort()
            .flatMap((code) => [
                sumColumn("Paid", "paid_cents", code),
                sumColumn("Owed", "owed_cents", code),
            ]),
    ];
    return writeSheet("Record", columns, lines);
}
