import assert from "node:assert/strict";
import contentDisposition from "content-disposition";
import readExcelFile from "read-excel-file/node";

/** The one sheet of the workbook at an API path, as `{ name, header, rows }`. `name` is the file's. */
export async function fetchSheet(person, path) {
    const { rawPayload, headers } = await person.send("GET", path);
    const sheets = await readExcelFile(rawPayload);
    assert.equal(sheets.length, 1);
    const [header, ...rows] = sheets[0].data;
    return {
        header,
        rows,
        name: contentDisposition.parse(headers["content-disposition"]).parameters.filename,
    };
}

export const exportOf = (organizer, event) => fetchSheet(organizer, `/events/${event.id}/export`);
