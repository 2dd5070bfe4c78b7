import { recordFileName, SPREADSHEET } from "../../contract/files";
import { recordReply, unpaidDatesReply } from "../../contract/record";
import { withQuery } from "../utils/api";
import { refresh } from "../utils/cache";
import { openServerFile } from "../utils/serverFile";
import { editAttendee } from "./attendees";
import { usePagedList } from "./resource";

/* A `period` is `{ from, to? }`. */

const pathOf = (group, rest = "") => `/groups/${group.id}/record${rest}`;

export const useRecord = (group, period, q) =>
    usePagedList(withQuery(pathOf(group), { ...period, q }), recordReply, { keepPreviousData: Boolean(q) });

export const useUnpaidDates = (group, userId, period) =>
    usePagedList(withQuery(pathOf(group, `/${userId}/unpaid`), period), unpaidDatesReply);

/** Records the whole fee for one of someone's unpaid dates. */
export async function markDatePaid(group, userId, date) {
    await editAttendee(date, userId, { paid_cents: date.paid_cents + date.owed_cents });
    await refresh(pathOf(group));
}

export const openRecordFile = (group, period) =>
    openServerFile(withQuery(pathOf(group, "/export"), period), {
        name: recordFileName(group.name),
        mimeType: SPREADSHEET.mimeType,
        title: group.name,
    });
