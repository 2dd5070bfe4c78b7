import { View } from "react-native";
import { useSession } from "../../context/session";
import { useAction } from "../../hooks/action";
import { letBackIn } from "../../hooks/attendees";
import { toast } from "../../utils/toast";
import { Avatar } from "../Avatar";
import { Button } from "../Button";
import { MessageButton } from "../chat/MessageButton";
import { Row } from "../Row";
import { Tap } from "../Tap";
import { Text } from "../Text";
import { describeAttendee, isPaidNotGoing, partyName } from "./attendeeWording";
import { HereMark, PaidMark } from "./Marks";

const face = ({ display_name, avatar_url }) => <Avatar name={display_name} url={avatar_url} />;

/** A member can write to the person, and an organizer marks them. A tap on the name opens more. */
export function AttendeeRow({ event, attendee, shows, onOpen }) {
    const myId = useSession((session) => session.userId);
    const { user_id, display_name: name, status, has_account = true, gets_mail } = attendee;
    const canOpen = event.can_manage ? user_id !== null : has_account && user_id !== myId;
    const Frame = canOpen ? Tap : View;
    return (
        <View className="flex-row items-center gap-2">
            <Frame
                onPress={canOpen ? () => onOpen(attendee) : undefined}
                className="min-h-12 flex-1 flex-row items-center gap-3 py-1"
            >
                {face(attendee)}
                <View className="flex-1">
                    <Text variant="strong">{partyName(attendee)}</Text>
                    <Text
                        variant="small"
                        tone={isPaidNotGoing(attendee) ? "waiting" : "muted"}
                        numberOfLines={3}
                    >
                        {describeAttendee(attendee, event, { withStatus: shows.status, myId })}
                    </Text>
                    {shows.missingMail && has_account && gets_mail === false && (
                        <Text variant="small" tone="waiting">
                            Mail does not reach them
                        </Text>
                    )}
                </View>
            </Frame>
            {!event.can_manage && has_account && <MessageButton userId={user_id} name={name} />}
            {event.can_manage && status && shows.payments && <PaidMark event={event} attendee={attendee} />}
            {event.can_manage && status && <HereMark event={event} attendee={attendee} />}
        </View>
    );
}

export function ColumnLabels({ shows }) {
    return (
        <View aria-hidden className="-mb-1 flex-row justify-end gap-2">
            {(shows.payments ? ["Paid", "Here"] : ["Here"]).map((label) => (
                <Text
                    key={label}
                    variant="chip"
                    tone="muted"
                    maxFontSizeMultiplier={1.3}
                    className="w-11 text-center"
                >
                    {label}
                </Text>
            ))}
        </View>
    );
}

export function RemovedRow({ event, person }) {
    const [lift, isBusy] = useAction(async () => {
        await letBackIn(event, person.user_id);
        toast.success(`${person.display_name} is no longer kept out`);
    });
    return (
        <Row before={face(person)} title={person.display_name}>
            <Button
                label="Let back in"
                aria-label={`Let back in: ${person.display_name}`}
                kind="outline"
                size="small"
                isBusy={isBusy}
                onPress={lift}
            />
        </Row>
    );
}
