import { inZone } from "./time.js";

/** The files that an event can be downloaded as. */
export const SPREADSHEET = {
    route: "export",
    extension: "xlsx",
    mimeType: "application/vnd.openxmlformats-officedocument.spreadsheetml.sheet",
};
export const CALENDAR_FILE = {
    route: "calendar.ics",
    extension: "ics",
    mimeType: "text/calendar; charset=utf-8",
};

// A character takes up to 4 bytes, and a file's name has 255.
const TITLE_CHARACTERS = 56;

/** Only letters, digits and mild punctuation are safe on every system. */
function safeName(title, otherwise) {
    const words = title.replace(/[^\p{L}\p{M}\p{N}'’&(),_-]+/gu, " ").replace(/^[ -]+/, "");
    return [...words].slice(0, TITLE_CHARACTERS).join("").trim() || otherwise;
}

/** "Friday football 2027-03-05.xlsx" */
export const fileNameOf = ({ title, starts_at, tz }, { extension }) =>
    `${safeName(title, "Event")} ${inZone(starts_at, tz).toISODate()}.${extension}`;

/** "Five-a-side record.xlsx" */
export const recordFileName = (groupName) =>
    `${safeName(groupName, "Group")} record.${SPREADSHEET.extension}`;
