import { IconButton } from "../../components/Button";
import { ChatOptions } from "../../components/chat/ChatOptions";
import { ThreadView } from "../../components/chat/ThreadView";
import { Header } from "../../components/Header";
import { Screen } from "../../components/Screen";
import { useThread } from "../../hooks/chat";

const KINDS = {
    group: {
        eyebrow: "Group chat",
        link: { screen: "Group", label: "Open the group", icon: "people-outline" },
    },
    event: {
        eyebrow: "Discussion",
        link: { screen: "Event", label: "Open the event", icon: "calendar-outline" },
    },
    direct: { eyebrow: "Direct message" },
};

export default function ChatScreen({ navigation, route: { params } }) {
    const thread = useThread(params.id).data;
    const { eyebrow, link } = KINDS[thread?.kind] ?? {};
    const header = (
        <Header eyebrow={eyebrow} title={thread?.title ?? "Chat"} variant="heading">
            {link && (
                <IconButton
                    label={link.label}
                    icon={link.icon}
                    onPress={() => navigation.navigate(link.screen, { id: thread.scope_id }, { pop: true })}
                />
            )}
            {thread && <ChatOptions thread={thread} />}
        </Header>
    );
    return (
        <Screen header={header} offlineNote="Offline. Messages go out when you are back.">
            <ThreadView threadId={params.id} />
        </Screen>
    );
}
