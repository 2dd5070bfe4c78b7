import { useNavigation } from "@react-navigation/native";
import { useState } from "react";
import { View } from "react-native";
import { useGroupEvents } from "../../hooks/groups";
import { Button, TextButton } from "../Button";
import { EventCard } from "../events/EventCard";
import { List } from "../List";
import { SectionLabel } from "../Row";
import { ReportButton } from "../safety/ReportButton";
import { useBottomSpace } from "../Screen";
import { Empty } from "../States";
import { CreateButton } from "../TabCapsule";

/** The group's upcoming or past events, under a `header` that scrolls with them. */
export function GroupEvents({ group, header }) {
    const navigation = useNavigation();
    const bottom = useBottomSpace();
    const [isPast, setPast] = useState(false);
    const events = useGroupEvents(group.id, isPast ? "past" : "upcoming");
    const create = () => navigation.navigate("EventForm", { groupId: group.id });

    const heading = (
        <View>
            {header}
            <View className="flex-row flex-wrap items-center justify-between gap-x-3">
                <SectionLabel>{isPast ? "Past" : "Upcoming"}</SectionLabel>
                <TextButton label={isPast ? "See upcoming" : "See past"} onPress={() => setPast(!isPast)} />
            </View>
        </View>
    );
    const empty = isPast ? (
        <Empty icon="time-outline" title="No past events" message="Events move here when they end." />
    ) : group.my_role ? (
        <Empty
            icon="calendar-outline"
            title="Nothing planned yet"
            message={
                group.members_create_events
                    ? "Any member can start something."
                    : "The organizers plan the events here."
            }
        >
            {group.can_create_events && <Button label="Create event" onPress={create} />}
        </Empty>
    ) : (
        <Empty icon="calendar-outline" title="No open events" message="Join to meet the members and chat." />
    );
    const hasCreateButton = group.can_create_events && events.items?.length > 0;

    return (
        <>
            <List
                list={events}
                rowHeight={150}
                header={heading}
                footer={
                    <View className="pb-16">
                        {group.my_role !== "owner" && (
                            <ReportButton target={{ type: "group", id: group.id }} />
                        )}
                    </View>
                }
                empty={empty}
                renderItem={(event) => <EventCard event={event} isInGroup />}
            />
            {hasCreateButton && (
                <View className="absolute right-4" style={{ bottom }}>
                    <CreateButton label="Create event" onPress={create} />
                </View>
            )}
        </>
    );
}
