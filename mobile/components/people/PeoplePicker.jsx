import { useState } from "react";
import { View } from "react-native";
import { MOST_CHOSEN } from "../../../contract/invites";
import { useAcquaintances } from "../../hooks/inviting";
import { useSettled } from "../../hooks/settled";
import { toast } from "../../utils/toast";
import { Avatar } from "../Avatar";
import { SearchField } from "../Field";
import { List } from "../List";
import { Row, SectionLabel, TickRow } from "../Row";
import { Empty } from "../States";
import { EarlierEvents } from "./EarlierEvents";
import { WholeGroups } from "./WholeGroups";

const NOBODY_YET = {
    title: "Nobody to choose yet",
    message: "People from your groups and events appear here. Invite others with a link or by email.",
};

/**
 * Fills a tall sheet. `value` is `{ user_ids?, group_id?, same_as_event_id? }`, or null. `target` is what they are
 * invited to, unless that is an event still being planned, and `groupId` is the event's own group.
 */
export function PeoplePicker({ value, onChange, target, groupId }) {
    const [search, setSearch] = useState("");
    const q = useSettled(search.trim());
    const people = useAcquaintances(q, target);
    const { user_ids = [], group_id, same_as_event_id } = value ?? {};
    const choose = (change) => onChange({ ...value, ...change });

    function tick(userId, isTicked) {
        if (isTicked && user_ids.length >= MOST_CHOSEN) {
            return toast.failure(`Choose at most ${MOST_CHOSEN} people at a time.`);
        }
        choose({ user_ids: isTicked ? [...user_ids, userId] : user_ids.filter((id) => id !== userId) });
    }

    const crowds = !q && (
        <View>
            {target?.type !== "group" && (
                <WholeGroups
                    ownGroupId={groupId}
                    value={group_id}
                    onChange={(id) => choose({ group_id: id })}
                />
            )}
            <EarlierEvents
                exceptId={target?.id}
                value={same_as_event_id}
                onChange={(id) => choose({ same_as_event_id: id })}
            />
            <SectionLabel className="pb-1 pt-3">
                {user_ids.length > 0 ? `People · ${user_ids.length} chosen` : "People"}
            </SectionLabel>
        </View>
    );
    return (
        <>
            <View className="px-4 pb-2">
                <SearchField label="Search people" value={search} onChangeText={setSearch} />
            </View>
            <List
                list={people}
                keyOf={({ user_id }) => user_id}
                extraData={value}
                gap={0}
                rowHeight={48}
                header={crowds || undefined}
                renderItem={(person) => (
                    <Person
                        person={person}
                        value={user_ids.includes(person.user_id)}
                        onChange={(isTicked) => tick(person.user_id, isTicked)}
                    />
                )}
                empty={
                    <Empty icon="people-outline" {...(q ? { title: "Nobody by that name" } : NOBODY_YET)} />
                }
            />
        </>
    );
}

function Person({ person: { display_name, avatar_url, needs_invite }, ...tick }) {
    const row = { before: <Avatar name={display_name} url={avatar_url} />, title: display_name };
    return needs_invite || tick.value ? (
        <TickRow {...row} {...tick} />
    ) : (
        <Row {...row} note="Needs no invite" />
    );
}
