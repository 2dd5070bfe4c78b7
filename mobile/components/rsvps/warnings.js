import { answerBehind, freePlaces } from "../../../contract/rsvps";
import { counted } from "../../../contract/words";
import { openAnswers } from "./standing";

/** Whether a place that is given up now may not be there to take back. */
export const isPlaceScarce = ({ capacity, counts }) =>
    counts.waitlist > 0 || freePlaces(capacity, counts.going) < 0;

/** A question for `confirm`, whose safe answer keeps things as they are. */
export const askingToKeep = (title, message, confirmLabel) => ({
    ...{ title, message, confirmLabel, cancelLabel: "Keep it" },
    ...{ icon: "hourglass-outline", tone: "waiting" },
});

const NO_WAY_BACK = "You cannot change back while answers are closed.";
const BACK_OF_QUEUE = "If you come back, you join the end of the waitlist.";

const describeScarcity = ({ counts }) =>
    counts.waitlist > 0 ? "Others are waiting for a place." : "More are going than there are places.";

function warnOfLeaving(event, canReturn) {
    const { status } = event.my_rsvp;
    const wayBack = canReturn ? BACK_OF_QUEUE : NO_WAY_BACK;
    if (status === "waitlist") return askingToKeep("Leave the waitlist?", wayBack, "Leave");
    if (status === "going" && isPlaceScarce(event))
        return askingToKeep("Give up your place?", `${describeScarcity(event)} ${wayBack}`, "Give it up");
    if (canReturn) return null;
    return status === "going"
        ? askingToKeep("Give up your place?", NO_WAY_BACK, "Give it up")
        : askingToKeep("Change to Not going?", NO_WAY_BACK, "Change it");
}

function warnOfResizing(event, added, canReturn) {
    const { status } = event.my_rsvp;
    if (status === "waitlist" && added > 0)
        return askingToKeep(
            "Give up your position?",
            "A larger party joins the end of the waitlist.",
            "Go to the end",
        );
    if (status !== "going" || added >= 0 || (canReturn && !isPlaceScarce(event))) return null;
    const reason = canReturn ? `${describeScarcity(event)} You may not be able to change back.` : NO_WAY_BACK;
    return askingToKeep(`Give up ${counted(-added, "place")}?`, `You keep your own. ${reason}`, "Give it up");
}

/** A party keeps its size when the limit is lowered, but cannot grow back to it. */
function warnOfLowerLimit({ my_rsvp, max_plus_ones }) {
    const isOverLimit = my_rsvp.status === "going" && my_rsvp.plus_ones > max_plus_ones;
    const reason = "This event now takes fewer plus-ones, so you could not have them all back.";
    return isOverLimit ? askingToKeep("Change your answer?", reason, "Change it") : null;
}

/** What to ask, with `confirm`, before an answer that costs what cannot be had back at once. Otherwise null. */
export function warningFor(event, { status, plus_ones }, now) {
    const mine = event.my_rsvp;
    if (!mine) return null;
    const canReturn = openAnswers(event, now).includes("going");
    if (status && status !== answerBehind(mine.status))
        return warnOfLeaving(event, canReturn) ?? warnOfLowerLimit(event);
    const added = plus_ones === undefined ? 0 : plus_ones - mine.plus_ones;
    return warnOfResizing(event, added, canReturn) ?? (added < 0 ? warnOfLowerLimit(event) : null);
}
