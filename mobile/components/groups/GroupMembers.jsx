import { useState } from "react";
import { View } from "react-native";
import { LIMITS } from "../../../contract/limits";
import { useSession } from "../../context/session";
import { useMembers } from "../../hooks/groups";
import { useSettled } from "../../hooks/settled";
import { Pills } from "../Choices";
import { SearchField } from "../Field";
import { List } from "../List";
import { Empty } from "../States";
import { JoinRequests } from "./JoinRequests";
import { MemberCard } from "./MemberCard";
import { MemberSheet } from "./MemberSheet";
import { RemovedPeople } from "./RemovedPeople";
import { describeSize } from "./wording";

const LISTS = { members: Members, requests: JoinRequests, removed: RemovedPeople };

export function GroupMembers({ group }) {
    const [shown, setShown] = useState(group.request_count > 0 ? "requests" : "members");
    const hasRequests = group.join_approval || group.request_count > 0 || shown === "requests";
    const options = [
        { value: "members", label: describeSize(group) },
        hasRequests && { value: "requests", label: `Requests ${group.request_count}` },
        { value: "removed", label: "Removed" },
    ].filter(Boolean);
    const Shown = group.can_manage ? LISTS[shown] : Members;
    return (
        <>
            {group.can_manage && (
                <View className="px-4 pb-3">
                    <Pills label="Show" options={options} value={shown} onChange={setShown} />
                </View>
            )}
            <Shown group={group} />
        </>
    );
}

function Members({ group }) {
    const myId = useSession((session) => session.userId);
    const [typed, setTyped] = useState("");
    const members = useMembers(group.id, useSettled(typed.trim()));
    const [managed, setManaged] = useState(null);
    return (
        <>
            <View className="px-4 pb-3">
                <SearchField
                    label="Search by name"
                    value={typed}
                    onChangeText={setTyped}
                    maxLength={LIMITS.search}
                />
            </View>
            <List
                list={members}
                keyOf={(member) => member.user_id}
                gap={8}
                empty={
                    <Empty icon="search-outline" title="Nobody by that name" message="Try fewer letters." />
                }
                renderItem={(member) => (
                    <MemberCard
                        member={member}
                        isMe={member.user_id === myId}
                        onManage={() => setManaged(member)}
                    />
                )}
            />
            {managed && <MemberSheet group={group} member={managed} onClose={() => setManaged(null)} />}
        </>
    );
}
