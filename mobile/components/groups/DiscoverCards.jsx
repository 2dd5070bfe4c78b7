import { useNavigation } from "@react-navigation/native";
import { View } from "react-native";
import { describeAmount } from "../../../contract/money";
import { INTERESTED } from "../../../contract/rsvps";
import { answerSender, canAnswerNow, useAnswering } from "../../hooks/answering";
import { useNow } from "../../hooks/now";
import { describeGoing, describeStart, describeWaiting, dotted } from "../../utils/eventWords";
import { Avatar } from "../Avatar";
import { Button } from "../Button";
import { Card } from "../Card";
import { Chip } from "../Chip";
import { DateTile } from "../DateTile";
import { StandingChip } from "../events/EventCard";
import { isFull, openAnswers } from "../rsvps/standing";
import { tellOutcome } from "../rsvps/tellOutcome";
import { Tap } from "../Tap";
import { Text } from "../Text";
import { JoinGroupButton } from "./JoinGroupButton";
import { describeSize, ROLE_NAMES } from "./wording";

/** Its top opens the item. Join is beside that target and not inside it, so a screen reader finds both. */
function DiscoverCard({ screen, id, picture, title, note, size, children }) {
    const navigation = useNavigation();
    return (
        <Card className="gap-2.5">
            <Tap
                onPress={() => navigation.navigate(screen, { id })}
                className="flex-row items-center gap-2.5"
            >
                {picture}
                <View className="flex-1">
                    <Text variant="heading" numberOfLines={2}>
                        {title}
                    </Text>
                    {Boolean(note) && (
                        <Text variant="small" tone="muted" numberOfLines={2}>
                            {note}
                        </Text>
                    )}
                </View>
            </Tap>
            <View className="min-h-11 flex-row flex-wrap content-center items-center justify-between gap-2">
                <Text variant="small" tone="muted">
                    {size}
                </Text>
                {children}
            </View>
        </Card>
    );
}

export function OpenGroupCard({ group }) {
    return (
        <DiscoverCard
            screen="Group"
            id={group.id}
            picture={<Avatar name={group.name} url={group.cover_url} size={56} />}
            title={group.name}
            note={group.description}
            size={describeSize(group)}
        >
            {group.my_role ? (
                <Chip label={ROLE_NAMES[group.my_role]} icon="checkmark" tone="going" />
            ) : (
                <JoinGroupButton group={group} />
            )}
        </DiscoverCard>
    );
}

export function OpenEventCard({ event }) {
    return (
        <DiscoverCard
            screen="Event"
            id={event.id}
            picture={<DateTile time={event.starts_at} zone={event.tz} />}
            title={event.title}
            note={dotted(describeStart(event), event.location, event.group_name)}
            size={dotted(
                event.fee_cents > 0 && describeAmount(event.fee_cents, event.currency),
                describeGoing(event),
                describeWaiting(event),
            )}
        >
            {INTERESTED.includes(event.my_rsvp?.status) ? (
                <StandingChip event={event} />
            ) : (
                <JoinEventButton event={event} />
            )}
        </DiscoverCard>
    );
}

function JoinEventButton({ event }) {
    const now = useNow();
    const [give, sending] = useAnswering(async (answer) => {
        const answered = await answerSender(event)(answer);
        tellOutcome(answered);
        return answered;
    });
    if (event.is_removed) return <Chip label="You were removed" />;
    if (!openAnswers(event, now).includes("going")) {
        return <Chip label={event.rsvp_opens_at > now ? "Answers open later" : "Answers closed"} />;
    }

    const label = isFull(event) ? "Join waitlist" : "Join";
    return (
        <Button
            label={label}
            aria-label={`${label} ${event.title}`}
            icon="add"
            size="small"
            isBusy={Boolean(sending)}
            onPress={() => canAnswerNow() && give({ status: "going" })}
        />
    );
}
