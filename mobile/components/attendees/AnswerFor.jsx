import { partySize } from "../../../contract/parties";
import { answerBehind, ANSWERS, INTERESTED, STATUS_LABELS } from "../../../contract/rsvps";
import { confirm } from "../../context/dialog";
import { useChoice } from "../../hooks/choice";
import { useSendsMail } from "../../hooks/mail";
import { Segments } from "../Choices";
import { Labelled } from "../Field";
import { Row } from "../Row";
import { PartyStepper } from "../rsvps/PartyStepper";
import { placesLeft } from "../rsvps/standing";
import { askingToKeep, isPlaceScarce } from "../rsvps/warnings";
import { describeStatus } from "./attendeeWording";

const ANSWER_OPTIONS = ANSWERS.map((value) => ({ value, label: STATUS_LABELS[value] }));

/** What to ask before a change that costs them what cannot be had back at once. */
function warningFor(event, { display_name: name, status, plus_ones }, change) {
    const isLeaving = Boolean(change.status) && change.status !== "going";
    const toTheEnd = "If they come back, they join the end of the waitlist.";
    if (status === "waitlist" && isLeaving)
        return askingToKeep(`Take ${name} off the waitlist?`, toTheEnd, "Take off");
    if (status === "waitlist" && change.plus_ones > plus_ones)
        return askingToKeep(
            `Give up ${name}'s position?`,
            "A larger party joins the end of the waitlist.",
            "Give it up",
        );
    if (status !== "going" || !isPlaceScarce(event)) return null;
    if (isLeaving) return askingToKeep(`Give up ${name}'s place?`, toTheEnd, "Give it up");
    return (
        change.plus_ones < plus_ones &&
        askingToKeep("Give up a place?", "They may not get it back.", "Give it up")
    );
}

function describeTelling({ gets_mail }, sendsMail) {
    return gets_mail && sendsMail ? "They will be told." : "They will be told in the app, but get no mail.";
}

/** An organizer's answer for someone else, and the size of their party. `edit` saves it and gives their row. */
export function AnswerFor({ event, attendee, isTold, edit, onDone }) {
    const { display_name: name, status, plus_ones = 0 } = attendee;
    const sendsMail = useSendsMail();
    const [answer, chooseAnswer] = useChoice(answerBehind(status), async (next) => {
        onDone(`${name}: ${describeStatus(await edit({ status: next }), event)}`);
    });
    const [plusOnes, choosePlusOnes] = useChoice(plus_ones, (next) => edit({ plus_ones: next }));

    async function afterWarning(change, choose) {
        const warning = warningFor(event, attendee, change);
        if (!warning || (await confirm(warning))) choose();
    }

    const mustWait = answerBehind(status) !== "going" && partySize({ plus_ones }) > placesLeft(event);
    const hints = [
        isTold && describeTelling(attendee, sendsMail),
        mustWait && "There is no room, so Going puts them on the waitlist.",
    ];
    const room = status === "going" ? plus_ones + placesLeft(event) : Infinity;
    return (
        <>
            <Labelled label="Answer for them" hint={hints.filter(Boolean).join(" ") || undefined}>
                <Segments
                    label="Answer for them"
                    options={ANSWER_OPTIONS}
                    value={answer}
                    onChange={(next) =>
                        next !== answer && afterWarning({ status: next }, () => chooseAnswer(next))
                    }
                />
            </Labelled>
            {INTERESTED.includes(status) && event.max_plus_ones + plus_ones > 0 && (
                <Row title="Plus-ones">
                    <PartyStepper
                        value={plusOnes}
                        max={Math.min(event.max_plus_ones, room)}
                        onChange={(next) => afterWarning({ plus_ones: next }, () => choosePlusOnes(next))}
                    />
                </Row>
            )}
        </>
    );
}
