import { useState } from "react";
import { View } from "react-native";
import { confirm } from "../../context/dialog";
import { canAnswerNow, useAnswering, useAnsweringTime } from "../../hooks/answering";
import { Button } from "../Button";
import { Row } from "../Row";
import { AnswerRow } from "./AnswerRow";
import { comingAs, hasParty, offersPlusOnes, plusOnesOf, stepperLimit } from "./party";
import { PartyStepper } from "./PartyStepper";
import { couldComeWithFewer, describeShortage, describeStanding, openAnswers, placesLeft } from "./standing";
import { StandingRow } from "./StandingRow";
import { warningFor } from "./warnings";

/*
 * Answering with one tap. `send` takes the body of an RSVP, `{ status?, plus_ones?, replies? }`, and resolves to the
 * answered event. The tapped button spins at once, and shows a place only when the server has given it.
 */

/** For an event of which only an invite's preview is known. */
export function BareAnswerButtons({ about, send }) {
    const [give, sending] = useAnswering(send);
    return (
        <AnswerRow
            about={about}
            sending={sending?.status}
            onPress={(status) => canAnswerNow() && give({ status })}
        />
    );
}

/** With the stepper, where the event takes plus-ones. `isInCard` leaves out the standing, and is smaller. */
export function AnswerButtons({ event, send, isInCard }) {
    const now = useAnsweringTime(event);
    const [give, sending] = useAnswering(send);
    const [planned, plan] = useState();
    const allowed = openAnswers(event, now);
    const status = event.my_rsvp?.status;
    const hasStepper = offersPlusOnes(event, now);
    const most = stepperLimit(event, status === "maybe" ? "maybe" : "going", now);
    const plusOnes = hasStepper ? (sending?.plus_ones ?? Math.min(planned ?? plusOnesOf(event), most)) : 0;

    async function answer(change) {
        if (!canAnswerNow()) return;
        const warning = warningFor(event, change, now);
        if (!warning || (await confirm(warning))) give(change);
    }

    function answerWith(next) {
        const bringsPlanned = hasStepper && !hasParty(event) && next !== "not_going";
        answer(bringsPlanned ? { status: next, plus_ones: plusOnes } : { status: next });
    }

    // Once the party is the server's, what was planned for it is over.
    if (planned !== undefined && hasParty(event)) plan(undefined);

    const stepper = hasStepper && (
        <PartyStepper
            isMine
            value={plusOnes}
            max={most}
            disabled={Boolean(sending?.status)}
            onChange={hasParty(event) ? (plus_ones) => answer({ plus_ones }) : plan}
        />
    );
    const offer = couldComeWithFewer(event) && (
        <Button
            label={comingAs(placesLeft(event))}
            size="small"
            className="grow"
            onPress={() => answer({ plus_ones: placesLeft(event) - 1 })}
        />
    );
    return (
        <View className="gap-2.5">
            {!isInCard && (
                <StandingRow
                    standing={describeStanding(event, now, 1 + plusOnes)}
                    stepper={stepper}
                    offer={offer}
                />
            )}
            {isInCard && hasStepper && (
                <Row title="Plus-ones" note={!hasParty(event) && describeShortage(event, 1 + plusOnes)}>
                    {stepper}
                </Row>
            )}
            {allowed.length > 0 && (
                <AnswerRow
                    status={status}
                    sending={sending?.status}
                    allowed={allowed}
                    about={isInCard ? event.title : undefined}
                    onPress={answerWith}
                />
            )}
        </View>
    );
}
