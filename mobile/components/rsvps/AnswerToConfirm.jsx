import { useState } from "react";
import { View } from "react-native";
import { answerBehind } from "../../../contract/rsvps";
import { canAnswerNow, useAnswering, useAnsweringTime } from "../../hooks/answering";
import { Button } from "../Button";
import { AnswerRow } from "./AnswerRow";
import { comingAs, offersPlusOnes, plusOnesOf, stepperLimit } from "./party";
import { PartyStepper } from "./PartyStepper";
import { describeShortage, describeStanding, openAnswers } from "./standing";
import { StandingRow } from "./StandingRow";
import { warningFor } from "./warnings";

const LEAVING = { going: "Give up my place", waitlist: "Leave the waitlist" };
const SAYING = { going: "Yes, I am going", maybe: "Answer maybe", not_going: "I am not going" };

function labelFor(event, status, size) {
    const mine = event.my_rsvp?.status;
    if (status === answerBehind(mine)) return comingAs(size);
    if (status === "going" && describeShortage(event, size)) return "Join the waitlist";
    return LEAVING[mine] ?? SAYING[status];
}

/**
 * For a page that a link opens, where nothing may change before a tap: the `proposed` answer is picked, the page says
 * what it would cost, and one button confirms it. `send` is as for AnswerButtons.
 */
export function AnswerToConfirm({ event, proposed, send }) {
    const now = useAnsweringTime(event);
    const [picked, pick] = useState({ status: proposed });
    const [give, sending] = useAnswering(async (answer) => {
        const answered = await send(answer);
        pick({});
        return answered;
    });

    const allowed = openAnswers(event, now);
    const mine = event.my_rsvp?.status;
    const status = allowed.includes(picked.status) ? picked.status : answerBehind(mine);
    const hasStepper = offersPlusOnes(event, now) && status !== "not_going";
    const most = stepperLimit(event, status ?? "going", now);
    const plusOnes = hasStepper ? Math.min(picked.plus_ones ?? plusOnesOf(event), most) : 0;
    const answer = hasStepper ? { status, plus_ones: plusOnes } : { status };
    const isSameStatus = status === answerBehind(mine);
    const isChange = Boolean(status) && (!isSameStatus || (hasStepper && plusOnes !== plusOnesOf(event)));

    const standing = describeStanding(event, now, 1 + plusOnes);
    const fitMatters = isSameStatus || status === "going";
    const note = warningFor(event, answer, now)?.message ?? (fitMatters && standing.note);
    const stepper = hasStepper && (
        <PartyStepper
            isMine
            value={plusOnes}
            max={most}
            onChange={(plus_ones) => pick({ status, plus_ones })}
        />
    );
    return (
        <View className="gap-2.5">
            <StandingRow standing={{ ...standing, note }} stepper={stepper} />
            {allowed.length > 0 && (
                <AnswerRow
                    status={isSameStatus ? mine : status}
                    allowed={allowed}
                    onPress={(next) => pick({ ...picked, status: next })}
                />
            )}
            {isChange && (
                <Button
                    label={labelFor(event, status, 1 + plusOnes)}
                    size="large"
                    isBusy={Boolean(sending)}
                    onPress={() => canAnswerNow() && give(answer)}
                />
            )}
        </View>
    );
}
