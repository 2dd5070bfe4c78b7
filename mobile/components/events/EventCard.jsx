import { useNavigation } from "@react-navigation/native";
import { View } from "react-native";
import { describeAmount } from "../../../contract/money";
import { opensFor } from "../../../contract/series";
import { describeMoment } from "../../../contract/time";
import { counted } from "../../../contract/words";
import { useSession } from "../../context/session";
import { answerSender } from "../../hooks/answering";
import { useNow } from "../../hooks/now";
import {
    describeGoing,
    describeSeries,
    describeStart,
    describeWaiting,
    dotted,
} from "../../utils/eventWords";
import { Card } from "../Card";
import { Chip } from "../Chip";
import { DateTile } from "../DateTile";
import { Icon } from "../Icon";
import { AnswerButtons } from "../rsvps/AnswerButtons";
import { needsAnswer, placesLeft } from "../rsvps/standing";
import { tellOutcome } from "../rsvps/tellOutcome";
import { ShareBar } from "../ShareBar";
import { Tap } from "../Tap";
import { Text } from "../Text";

const ANSWER_CHIPS = {
    going: { label: "Going", tone: "going" },
    maybe: { label: "Maybe" },
    not_going: { label: "Not going" },
};

const AFTER_THE_END = { going: "Had a place", waitlist: "Waited", maybe: "Said maybe", not_going: "Said no" };

function chipFor({ status, my_rsvp, host_id }, userId) {
    if (status === "cancelled") return { label: "Cancelled", tone: "danger" };
    if (!my_rsvp)
        return host_id === userId && { label: status === "ended" ? "Hosted" : "Hosting", tone: "accent" };
    if (status === "ended") return { label: AFTER_THE_END[my_rsvp.status] };
    return ANSWER_CHIPS[my_rsvp.status] ?? { label: `Waitlist #${my_rsvp.position}`, tone: "waiting" };
}

/** Where this person stands with the event. Nothing for one that they have not answered. */
export function StandingChip({ event }) {
    const userId = useSession((session) => session.userId);
    const chip = chipFor(event, userId);
    return chip ? <Chip {...chip} /> : null;
}

/** An event in a list, answered in place. In the list of its group or its series, it does not name that again. */
export function EventCard({ event, isInGroup, isInSeries }) {
    const navigation = useNavigation();
    const userId = useSession((session) => session.userId);
    const now = useNow(opensFor(event));
    const isScheduled = event.status === "scheduled";
    const opensLater = isScheduled && opensFor(event) > now;
    const places = opensLater
        ? `Answers open ${describeMoment(opensFor(event), event.tz)}`
        : describePlaces(event);
    const leadsToSeries = event.series && !isInSeries && event.status !== "ended";

    async function send(answer) {
        const answered = await answerSender(event)(answer);
        // Under "Needs your answer" the card goes, and a Going that got no place must not pass for one that did.
        if (answer.status && answered?.my_rsvp?.status === "waitlist") tellOutcome(answered);
        return answered;
    }

    return (
        <Card className="gap-2.5">
            <Tap className="-m-4 gap-2.5 p-4" onPress={() => navigation.navigate("Event", { id: event.id })}>
                <Summary event={event} groupName={isInGroup ? null : event.group_name} />
                {isScheduled && !opensLater && event.capacity !== null && (
                    <ShareBar part={event.counts.going} whole={event.capacity} />
                )}
            </Tap>
            {Boolean(places || leadsToSeries) && (
                <View
                    pointerEvents="box-none"
                    className="flex-row flex-wrap items-center justify-between gap-x-3 gap-y-2"
                >
                    <Text variant="small" tone="muted" className="shrink">
                        {places}
                    </Text>
                    {leadsToSeries && <SeriesLink event={event} />}
                </View>
            )}
            {!opensLater && needsAnswer(event, userId, now) && (
                <AnswerButtons event={event} send={send} isInCard />
            )}
        </Card>
    );
}

/** Someone who may still come wants to know what is left, and an organizer how many are coming. */
function describePlaces(event) {
    const hasLimit = event.status === "scheduled" && event.capacity !== null;
    if (event.status === "cancelled" || !(hasLimit || event.can_manage)) return "";
    const showsLeft = !event.can_manage && placesLeft(event) > 0;
    return dotted(
        showsLeft ? `${counted(placesLeft(event), "place")} left` : describeGoing(event),
        describeWaiting(event),
    );
}

function Summary({ event, groupName }) {
    const { title, location, fee_cents, currency, changes } = event;
    return (
        <View className="flex-row items-center gap-2.5">
            <DateTile time={event.starts_at} zone={event.tz} />
            {/* A chip that would squeeze the words moves under them. */}
            <View className="flex-1 flex-row flex-wrap items-center gap-x-2 gap-y-1">
                <View className="min-w-[60%] flex-1">
                    {groupName && (
                        <Text variant="eyebrow" tone="accent" numberOfLines={1}>
                            {groupName}
                        </Text>
                    )}
                    <Text variant="heading" numberOfLines={2}>
                        {title}
                    </Text>
                    {/* The location is last, so that a long one cannot cut off the fee. */}
                    <Text variant="small" tone="muted" numberOfLines={2}>
                        {dotted(
                            describeStart(event),
                            fee_cents > 0 && describeAmount(fee_cents, currency),
                            location,
                        )}
                    </Text>
                    {event.status === "scheduled" && changes.length > 0 && (
                        <Text variant="small" tone="waiting">
                            New {changes.map(({ detail }) => detail).join(", new ")}
                        </Text>
                    )}
                </View>
                <StandingChip event={event} />
            </View>
        </View>
    );
}

function SeriesLink({ event }) {
    const navigation = useNavigation();
    return (
        <Tap
            role="link"
            label={`${describeSeries(event.series)}: all dates of ${event.title}`}
            onPress={() => navigation.navigate("Series", { id: event.series_id })}
            className="-my-3 min-h-11 flex-row items-center gap-1.5"
        >
            <Icon name="repeat-outline" size={16} tone="accent" />
            <Text variant="small" tone="accent">
                {describeSeries(event.series)}
            </Text>
        </Tap>
    );
}
