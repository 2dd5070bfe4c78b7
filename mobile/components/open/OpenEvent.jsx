import { View } from "react-native";
import { STATUS_LABELS } from "../../../contract/rsvps";
import { keepAnswer, useKeptAnswer } from "../../context/keptAnswer";
import { askOpenQuestions } from "../../context/questions";
import { answerSender } from "../../hooks/answering";
import { EventFacts } from "../events/EventFacts";
import { GroupLink } from "../events/GroupLink";
import { LinkedText } from "../LinkedText";
import { AnswerButtons } from "../rsvps/AnswerButtons";
import { AttendanceCard } from "../rsvps/AttendanceCard";
import { Text } from "../Text";
import { OpenPage } from "./OpenPage";

export function OpenEvent({ event }) {
    const answer = useKeptAnswer(event.id);
    const send = answerSender(event);
    const intent = answer && {
        title: `Your answer: ${STATUS_LABELS[answer.status]}${answer.plus_ones ? `, with ${answer.plus_ones}` : ""}`,
        note: "Say who you are, and it is sent.",
        submitLabel: "Send my answer",
        carryOut: async () => askOpenQuestions(await send(answer), send),
    };
    return (
        <OpenPage
            intent={intent}
            footer={<AnswerButtons event={event} send={(tapped) => keepAnswer(event.id, tapped)} />}
        >
            <View className="items-start">
                {event.group_id && <GroupLink event={event} />}
                <Text role="heading" aria-level={1} variant="title" className="max-w-full">
                    {event.title}
                </Text>
            </View>
            <EventFacts event={event} />
            {Boolean(event.description) && <LinkedText text={event.description} />}
            <AttendanceCard event={event} />
        </OpenPage>
    );
}
