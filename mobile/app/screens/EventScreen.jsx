import { useState } from "react";
import { View } from "react-native";
import { partySize } from "../../../contract/parties";
import { AfterFirstFrame } from "../../components/AfterFirstFrame";
import { Button, IconButton } from "../../components/Button";
import { CalendarButton } from "../../components/calendar/CalendarButton";
import { DiscussionButton } from "../../components/chat/DiscussionButton";
import { VisibilityChip } from "../../components/Chip";
import { ChangeMark, EventFacts } from "../../components/events/EventFacts";
import { GroupLink } from "../../components/events/GroupLink";
import { OrganizerTools } from "../../components/events/OrganizerTools";
import { Header } from "../../components/Header";
import { InviteInstead } from "../../components/invites/InviteInstead";
import { inviteLabelOf, InviteSheet } from "../../components/invites/InviteSheet";
import { LinkedText } from "../../components/LinkedText";
import { ReminderLine } from "../../components/notices/ReminderLine";
import { OptionRow, OptionRows } from "../../components/OptionRow";
import { AnswerBar } from "../../components/rsvps/AnswerBar";
import { AttendanceCard } from "../../components/rsvps/AttendanceCard";
import { ReplyRows } from "../../components/rsvps/ReplyRows";
import { ReportButton } from "../../components/safety/ReportButton";
import { Screen } from "../../components/Screen";
import { Text } from "../../components/Text";
import { UpdateCard } from "../../components/updates/UpdateCard";
import { answerSender } from "../../hooks/answering";
import { useEventDetails, useSeeingChanges } from "../../hooks/events";
import { describeSeries } from "../../utils/eventWords";

export default function EventScreen({ navigation, route: { params } }) {
    const details = useEventDetails(params.id);
    useSeeingChanges(params.id);
    const [isInviting, setInviting] = useState(false);
    const event = details.data;
    if (!event) {
        return (
            <Screen scrolls header={<Header />}>
                <InviteInstead item={{ type: "event", id: params.id }} details={details} />
            </Screen>
        );
    }

    const isScheduled = event.status === "scheduled";
    const scope = { scopeType: "event", scopeId: event.id };
    const inviteLabel = inviteLabelOf(event);
    const header = (
        <Header>
            {event.can_manage && isScheduled && (
                <IconButton
                    label="Edit event"
                    icon="create-outline"
                    onPress={() => navigation.navigate("EventForm", { id: event.id })}
                />
            )}
            {inviteLabel && (
                <IconButton label={inviteLabel} icon="share-outline" onPress={() => setInviting(true)} />
            )}
        </Header>
    );

    return (
        <Screen scrolls header={header} footer={<AnswerBar event={event} />}>
            <View className="gap-1">
                <View className="-mb-2 min-h-11 flex-row items-center justify-between gap-3">
                    <GroupLink event={event} />
                    <VisibilityChip visibility={event.visibility} />
                </View>
                <Text role="heading" aria-level={1} variant="title">
                    {event.title}
                </Text>
                <ChangeMark event={event} detail="title" className="" />
            </View>
            {event.has_joined && (
                <UpdateCard scope={{ type: "event", id: event.id }} canManage={event.can_manage} />
            )}
            {event.can_manage && isScheduled && isNew(event) && (
                <Button label="Invite people" icon="person-add-outline" onPress={() => setInviting(true)} />
            )}
            <EventFacts event={event} />
            {Boolean(event.description) && <LinkedText text={event.description} selectable />}
            <AttendanceCard event={event} />
            <AfterFirstFrame>
                <ReminderLine event={event} />
                {(event.has_joined || event.series) && (
                    <OptionRows>
                        <ReplyRows event={event} send={answerSender(event)} />
                        {event.series && (
                            <OptionRow
                                icon="repeat-outline"
                                title="All dates"
                                value={describeSeries(event.series)}
                                onPress={() => navigation.navigate("Series", { id: event.series_id })}
                            />
                        )}
                        {event.has_joined && (
                            <>
                                <OptionRow
                                    icon="stats-chart-outline"
                                    title="Polls"
                                    onPress={() => navigation.navigate("Polls", scope)}
                                />
                                <OptionRow
                                    icon="checkbox-outline"
                                    title="Tasks"
                                    onPress={() => navigation.navigate("Tasks", scope)}
                                />
                            </>
                        )}
                    </OptionRows>
                )}
                <View className="flex-row flex-wrap gap-2.5">
                    {event.status !== "ended" && <CalendarButton event={event} className="grow" />}
                    {event.has_joined && <DiscussionButton event={event} className="grow" />}
                </View>
                {event.can_manage ? (
                    <OrganizerTools event={event} />
                ) : (
                    <ReportButton target={{ type: "event", id: event.id }} />
                )}
            </AfterFirstFrame>
            <InviteSheet
                target={{ type: "event", id: event.id, title: event.title }}
                isOpen={isInviting}
                onClose={() => setInviting(false)}
            />
        </Screen>
    );
}

/** Nobody else has answered yet. Of a series, only the first date counts. */
function isNew({ counts, my_rsvp, series }) {
    const people = Object.values(counts).reduce((sum, count) => sum + count);
    return people === (my_rsvp ? partySize(my_rsvp) : 0) && !(series?.number > 1);
}
