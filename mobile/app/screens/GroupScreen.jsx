import { useState } from "react";
import { View } from "react-native";
import { counted } from "../../../contract/words";
import { Button, IconButton } from "../../components/Button";
import { ThreadView } from "../../components/chat/ThreadView";
import { Tabs } from "../../components/Choices";
import { GroupEvents } from "../../components/groups/GroupEvents";
import { GroupIntro } from "../../components/groups/GroupIntro";
import { GroupMembers } from "../../components/groups/GroupMembers";
import { GroupSettings } from "../../components/groups/GroupSettings";
import { BackButton, Header } from "../../components/Header";
import { InviteInstead } from "../../components/invites/InviteInstead";
import { InviteSheet } from "../../components/invites/InviteSheet";
import { PollsView } from "../../components/polls/PollsView";
import { Screen } from "../../components/Screen";
import { TasksView } from "../../components/tasks/TasksView";
import { Text } from "../../components/Text";
import { UpdateCard } from "../../components/updates/UpdateCard";
import { UpdateSheet } from "../../components/updates/UpdateSheet";
import { useGroupDetails } from "../../hooks/groups";
import { useHome } from "../../hooks/home";

const TABS = { events: "Events", chat: "Chat", members: "Members", polls: "Polls", tasks: "Tasks" };

/** The group `id`, at the `tab` if one is given. Outsiders to an open group get its events alone. */
export default function GroupScreen({ navigation, route: { params } }) {
    const details = useGroupDetails(params.id);
    const unread = useHome().data?.groups.find(({ id }) => id === params.id)?.unread;
    const [sheet, setSheet] = useState(null);
    const group = details.data;
    if (!group) {
        return (
            <Screen scrolls header={<Header />}>
                <InviteInstead item={{ type: "group", id: params.id }} details={details} />
            </Screen>
        );
    }

    const tab = group.my_role && Object.hasOwn(TABS, params.tab) ? params.tab : "events";
    const showTab = (next) => navigation.setParams({ tab: next });
    const options = Object.entries(TABS).map(([value, label]) => ({
        value,
        label,
        hasNews: value !== tab && { chat: unread, members: group.request_count }[value] > 0,
    }));
    const tabs = group.my_role && (
        <Tabs label="Parts of the group" options={options} value={tab} onChange={showTab} />
    );
    const settings = group.my_role && (
        <IconButton label="Settings" icon="settings-outline" onPress={() => setSheet("settings")} />
    );
    const invite = () => setSheet("invite");
    const closeSheet = () => setSheet(null);
    const scope = { type: "group", id: group.id };

    // The cover scrolls with the events, and gives its room to the other tabs.
    const intro = (
        <>
            <GroupIntro group={group} corner={settings} onInvite={invite}>
                {Boolean(group.my_role) && <UpdateCard scope={scope} canManage={group.can_manage} />}
                {group.request_count > 0 && (
                    <Button
                        label={`${counted(group.request_count, "request")} to join`}
                        icon="hand-left-outline"
                        kind="outline"
                        size="small"
                        onPress={() => showTab("members")}
                    />
                )}
            </GroupIntro>
            {tabs}
        </>
    );
    const bar = (
        <View className="gap-1 px-4 pb-3 pt-4">
            <View className="flex-row items-center gap-2.5">
                <BackButton />
                <Text role="heading" aria-level={1} variant="heading" numberOfLines={1} className="flex-1">
                    {group.name}
                </Text>
                {group.can_manage && <IconButton label="Invite" icon="person-add-outline" onPress={invite} />}
                {settings}
            </View>
            {tabs}
        </View>
    );

    return (
        <Screen
            header={tab !== "events" && bar}
            offlineNote={tab === "chat" ? "Offline. Messages go out when you are back." : undefined}
        >
            {tab === "events" && <GroupEvents group={group} header={intro} />}
            {tab === "chat" && <ThreadView threadId={group.thread_id} />}
            {tab === "members" && <GroupMembers group={group} />}
            {tab === "polls" && <PollsView scope={scope} canManage={group.can_manage} />}
            {tab === "tasks" && <TasksView scope={scope} canManage={group.can_manage} />}
            <InviteSheet
                target={{ ...scope, title: group.name }}
                isOpen={sheet === "invite"}
                onClose={closeSheet}
            />
            <UpdateSheet scope={scope} title={group.name} isOpen={sheet === "update"} onClose={closeSheet} />
            {sheet === "settings" && (
                <GroupSettings
                    group={group}
                    onClose={closeSheet}
                    onShowMembers={() => showTab("members")}
                    onUpdate={() => setSheet("update")}
                />
            )}
        </Screen>
    );
}
