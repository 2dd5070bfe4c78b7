import { STATUS_LABELS } from "../../../contract/rsvps";

const byStatus = (status, empty) => ({ label: STATUS_LABELS[status], query: { status }, empty });

/** In the order of their pills. Those with a `query` are parts of the list of answers. */
export const FILTERS = {
    going: byStatus("going", { title: "Nobody is going", message: "Answers show here as they come in." }),
    waitlist: byStatus("waitlist", {
        title: "Nobody is waiting",
        message: "Once the event is full, the queue shows here.",
    }),
    unanswered: {
        label: "No answer",
        empty: {
            title: "No answer is awaited",
            message: "People whom you invite show here until they answer.",
        },
    },
    unpaid: { label: "Unpaid", query: { only: "unpaid" }, empty: { title: "Nobody owes anything" } },
    maybe: byStatus("maybe", { title: "No maybes" }),
    not_going: byStatus("not_going", { title: "Nobody has said no" }),
    replies: {
        label: "Replies",
        query: { only: "not_replied" },
        empty: { title: "No reply is missing" },
    },
    removed: { label: "Removed", empty: { title: "Nobody is kept out" } },
};

/** The pills for this event. What it does not use has none, unless that is the `chosen` one. */
export function filterOptions(event, { totals, unanswered, hasRemoved }, chosen) {
    const { capacity, fee_cents, questions } = event;
    const counts = {
        ...event.counts,
        waitlist: capacity === null ? undefined : event.counts.waitlist,
        unanswered,
        unpaid: fee_cents > 0 ? totals.unpaid_total : undefined,
        replies: questions.length > 0 ? "" : undefined,
        removed: hasRemoved ? "" : undefined,
    };
    return Object.entries(FILTERS)
        .filter(([value]) => counts[value] !== undefined || value === chosen)
        .map(([value, { label }]) => ({ value, label: `${label} ${counts[value] ?? ""}`.trim() }));
}
