import { answerBehind } from "../../../contract/rsvps";
import { currentTime } from "../../../contract/time";
import { navigator } from "../../utils/navigation";
import { toast } from "../../utils/toast";
import { hasParty, plusOnesOf, stepperLimit } from "./party";
import { describeStanding } from "./standing";

/** Says what became of an answer given on a card, which may be gone by then. A tap opens the event. */
export function tellOutcome(event) {
    const now = currentTime();
    const isAlone = hasParty(event) && plusOnesOf(event) === 0;
    const mayBringOthers = isAlone && stepperLimit(event, answerBehind(event.my_rsvp.status), now) > 0;
    const outcome = `${event.title}: ${describeStanding(event, now).title}`;
    toast.news(mayBringOthers ? `${outcome}. Tap to bring others.` : outcome, () =>
        navigator.navigate("Event", { id: event.id }),
    );
}
