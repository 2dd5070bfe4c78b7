import { useState } from "react";
import { View } from "react-native";
import { describeZonedStart } from "../../../contract/notices";
import { ANSWERS, STATUS_LABELS } from "../../../contract/rsvps";
import { canAnswerNow, useAnswering } from "../../hooks/answering";
import { useNow } from "../../hooks/now";
import { describeGoing, describeWaiting } from "../../utils/eventWords";
import { Button, TextButton } from "../Button";
import { Card } from "../Card";
import { DateTile } from "../DateTile";
import { EventFacts } from "../events/EventFacts";
import { Header } from "../Header";
import { OptionRows } from "../OptionRow";
import { Row } from "../Row";
import { AnswerRow } from "../rsvps/AnswerRow";
import { AnswerToConfirm } from "../rsvps/AnswerToConfirm";
import { isAskedQuestions, ReplyRows } from "../rsvps/ReplyRows";
import { Footer, Screen } from "../Screen";
import { Text } from "../Text";

const NO_NAMES = { host_name: null, co_host_names: [], changes: [] };

export function AnswerFrame(props) {
    return (
        <Screen
            scrolls
            header={<Header hasBack={false} eyebrow="Turnout" title="Your" accent="answer" />}
            {...props}
        />
    );
}

/**
 * Where a mail's link or a reminder's action leads: the event, the `proposed` answer picked, and one button that
 * gives it to `send`. `more` is the `{ label, onPress }` of the way on into the app.
 */
export function AnswerPage({ event, name, proposed, send, more }) {
    const now = useNow();
    const Answers = event.is_invite ? InviteeAnswers : AnswerToConfirm;
    const footer = (
        <Footer>
            <Answers event={event} proposed={proposed} send={send} />
            <TextButton {...more} className="-my-1.5" />
        </Footer>
    );
    return (
        <AnswerFrame footer={footer}>
            <EventSummary event={event} />
            {Boolean(name) && (
                <Text>
                    Answering as <Text variant="heading">{name}</Text>.
                </Text>
            )}
            {!event.is_invite && isAskedQuestions(event, now) && (
                <OptionRows>
                    <ReplyRows event={event} send={send} />
                </OptionRows>
            )}
            <Text selectable tone="muted">
                {event.is_invite
                    ? "Your answer accepts the invite, and shows you the details."
                    : event.description}
            </Text>
        </AnswerFrame>
    );
}

function EventSummary({ event }) {
    return (
        <Card className="gap-1">
            <View className="mb-1 flex-row items-center gap-2.5">
                <DateTile time={event.starts_at} zone={event.tz} />
                <View className="flex-1">
                    {Boolean(event.is_invite || event.group_name) && (
                        <Text variant="eyebrow" tone="accent" numberOfLines={2}>
                            {event.group_name ?? "Invite"}
                        </Text>
                    )}
                    <Text role="heading" aria-level={2} variant="heading">
                        {event.title}
                    </Text>
                </View>
            </View>
            {event.is_invite ? (
                <Row icon="time-outline" title={describeZonedStart(event)} />
            ) : (
                <EventFacts event={{ ...event, ...NO_NAMES }} />
            )}
            {event.status === "scheduled" && (
                <Row icon="people-outline" title={describeGoing(event)} note={describeWaiting(event)} />
            )}
        </Card>
    );
}

/** An invitee does not yet know of places or plus-ones, so there are only the three answers to confirm. */
function InviteeAnswers({ proposed, send }) {
    const [status, pick] = useState(ANSWERS.find((answer) => answer === proposed));
    const [give, sending] = useAnswering(send);
    return (
        <View className="gap-2.5">
            <AnswerRow status={status} onPress={pick} />
            {status && (
                <Button
                    label={`Confirm: ${STATUS_LABELS[status]}`}
                    size="large"
                    isBusy={Boolean(sending)}
                    onPress={() => canAnswerNow() && give({ status })}
                />
            )}
        </View>
    );
}
