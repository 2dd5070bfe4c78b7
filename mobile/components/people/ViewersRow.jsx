import { useState } from "react";
import { View } from "react-native";
import { useViewers } from "../../hooks/inviting";
import { useSettled } from "../../hooks/settled";
import { Avatar } from "../Avatar";
import { SearchField } from "../Field";
import { List } from "../List";
import { Row } from "../Row";
import { Sheet } from "../Sheet";
import { Empty } from "../States";
import { Text } from "../Text";

const TITLE = "Who sees this event";

const REASONS = {
    host: "Host",
    co_host: "Co-host",
    organizer: "Organizer of the group",
    guest: "Guest",
    member: "Member of the group",
};

/** For the organizers of a private event: everyone who sees it, by name. */
export function ViewersRow({ event }) {
    const [isOpen, setOpen] = useState(false);
    if (event.visibility === "open") return null;
    return (
        <>
            <Row icon="eye-outline" title={TITLE} label={TITLE} onPress={() => setOpen(true)} />
            <Sheet title={TITLE} isTall isOpen={isOpen} onClose={() => setOpen(false)}>
                <Viewers eventId={event.id} />
            </Sheet>
        </>
    );
}

function Viewers({ eventId }) {
    const [search, setSearch] = useState("");
    const viewers = useViewers(eventId, useSettled(search.trim()));
    return (
        <>
            <View className="gap-2 px-4 pb-2">
                <Text variant="small" tone="muted">
                    Anyone else with an invite or a link sees only the title, the start and who invited them,
                    until they accept.
                </Text>
                <SearchField label="Search by name" value={search} onChangeText={setSearch} />
            </View>
            <List
                list={viewers}
                keyOf={({ user_id }) => user_id}
                gap={0}
                rowHeight={48}
                renderItem={({ display_name, avatar_url, as }) => (
                    <Row
                        before={<Avatar name={display_name} url={avatar_url} />}
                        title={display_name}
                        note={REASONS[as]}
                    />
                )}
                empty={<Empty icon="search" title="Nobody by that name" />}
            />
        </>
    );
}
