import { LRUCache } from "lru-cache";
import { IANAZone } from "luxon";
import { peopleHere } from "../../../contract/parties.js";
import { RSVP_STATUSES, STATUS_LABELS } from "../../../contract/rsvps.js";
import { DAY, MINUTE } from "../../../contract/time.js";
import { amountCell, textCell, writeSheet } from "./sheet.js";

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

function mainColumns({ currency, tz }) {
    const clockAt = clockOf(tz);
    const date = (time) => ({ type: Date, format: "yyyy-mm-dd hh:mm", value: clockAt(Date.parse(time)) });
    return [
        { title: "Name", width: 26, cell: ({ display_name }) => textCell(display_name) },
        { title: "Email", width: 30, cell: ({ email }) => textCell(email) },
        { title: "RSVP", width: 10, cell: ({ status }) => STATUS_LABELS[status] },
        { title: "Paid", width: 7, cell: ({ paid }) => yesOrNo(paid) },
        {
            title: "Amount",
            width: 11,
            align: "right",
            cell: ({ paid_cents }) => amountCell(paid_cents, currency),
        },
        { title: "Checked in", width: 13, cell: ({ checked_in }) => yesOrNo(checked_in) },
        { title: "RSVP time", width: 17, align: "right", cell: ({ updated_at }) => date(updated_at) },
    ];
}

/** Plus-ones if anyone has some, and how many came if part of a party did. */
function partyColumns(answers) {
    const isPartlyHere = ({ checked_in, plus_ones, plus_ones_here }) =>
        checked_in && plus_ones_here < plus_ones;
    return [
        answers.some(({ plus_ones }) => plus_ones > 0) && {
            title: "Plus-ones",
            width: 11,
            align: "right",
            cell: ({ plus_ones }) => plus_ones,
        },
        answers.some(isPartlyHere) && { title: "People here", width: 13, align: "right", cell: peopleHere },
    ].filter(Boolean);
}

/** Replies to an earlier wording of the question stand under that wording. */
function replyColumns({ id, label }, answers) {
    const wordingOf = ({ asked_as }) => asked_as[id] ?? label;
    return [...new Set([label, ...answers.map(wordingOf)])].map((title) => ({
        title,
        width: 24,
        cell: (answer) => (wordingOf(answer) === title ? textCell(answer.replies[id]) : null),
    }));
}

/** A row for each answer, by status and then in the order of answering. */
export function writeAttendeeSheet(answers, event) {
    const columns = [
        ...mainColumns(event),
        ...partyColumns(answers),
        ...event.questions.flatMap((question) => replyColumns(question, answers)),
    ];
    const rank = ({ status }) => RSVP_STATUSES.indexOf(status);
    return writeSheet(
        "Attendees",
        columns,
        answers.toSorted((a, b) => rank(a) - rank(b) || a.seq - b.seq),
    );
}
