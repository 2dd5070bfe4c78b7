import { useState } from "react";
import { View } from "react-native";
import { opensFor } from "../../../contract/series";
import { inZone } from "../../../contract/time";
import { Button, IconButton, TextButton } from "../../components/Button";
import { Pills } from "../../components/Choices";
import { EventList } from "../../components/events/EventList";
import { GroupStrip } from "../../components/groups/GroupStrip";
import { Header } from "../../components/Header";
import { PendingInvites } from "../../components/invites/PendingInvites";
import { needsAnswer } from "../../components/rsvps/standing";
import { Screen } from "../../components/Screen";
import { Empty } from "../../components/States";
import { useSession } from "../../context/session";
import { useEventsToAnswer } from "../../hooks/events";
import { useComingEvents, useHome } from "../../hooks/home";
import { useNow } from "../../hooks/now";
import { deviceZone } from "../../utils/dates";
import { periodOf } from "../../utils/eventWords";

export default function HomeScreen({ navigation }) {
    const { events = [], more_to_answer = 0, groups = [], invites = [], unread } = useHome().data ?? {};
    const coming = useComingEvents();
    const now = useNow(...events.map(opensFor));
    const userId = useSession((session) => session.userId);
    const [filter, setFilter] = useState("all");

    const firstToAnswer = events.filter(
        (event) => !(opensFor(event) > now) && needsAnswer(event, userId, now),
    );
    const countToAnswer = firstToAnswer.length + more_to_answer;
    const allToAnswer = useEventsToAnswer(filter === "toAnswer" && more_to_answer > 0);
    const toAnswer = allToAnswer.items ? allToAnswer : { items: firstToAnswer, reload: coming.reload };
    if (filter === "toAnswer" && countToAnswer === 0) setFilter("all");
    const filters = [
        { value: "all", label: "All" },
        { value: "toAnswer", label: `Needs your answer ${countToAnswer}` },
    ];
    const today = inZone(now, deviceZone()).toFormat("cccc d LLLL");

    const header = (
        <Header hasBack={false} eyebrow={today} title="Coming" accent="up">
            <IconButton
                label="Notifications"
                icon="notifications-outline"
                count={unread?.notices}
                onPress={() => navigation.navigate("Notifications")}
            />
        </Header>
    );
    const empty = (
        <Empty
            icon="calendar-outline"
            title="Nothing planned yet"
            message="Start something, or see what is open."
        >
            <Button label="Create event" onPress={() => navigation.navigate("EventForm")} />
            <Button label="Create group" kind="outline" onPress={() => navigation.navigate("GroupForm")} />
            <Button label="Browse" kind="outline" onPress={() => navigation.navigate("Discover")} />
        </Empty>
    );

    return (
        <Screen header={header}>
            <EventList
                list={filter === "toAnswer" ? toAnswer : coming}
                periodOf={(event) => periodOf(event, now)}
                header={
                    <View>
                        <PendingInvites invites={invites} />
                        <GroupStrip groups={groups} />
                        {countToAnswer > 0 && (
                            <View className="pb-3">
                                <Pills label="Show" options={filters} value={filter} onChange={setFilter} />
                            </View>
                        )}
                    </View>
                }
                empty={empty}
                footer={
                    coming.items && (
                        <TextButton
                            label="Past events"
                            className="mt-1 w-full"
                            onPress={() => navigation.navigate("PastEvents")}
                        />
                    )
                }
            />
        </Screen>
    );
}
