import { Button } from "../../components/Button";
import { InboxRow } from "../../components/chat/InboxRow";
import { RefusedBanner } from "../../components/chat/RefusedBanner";
import { Header } from "../../components/Header";
import { List } from "../../components/List";
import { Screen } from "../../components/Screen";
import { Empty } from "../../components/States";
import { useInbox } from "../../hooks/chat";

export default function InboxScreen({ navigation }) {
    const empty = (
        <Empty
            icon="chatbubbles-outline"
            title="No chats yet"
            message="Every group has a chat, and every event a discussion. To write to one person, find them among a group's members or an event's attendees."
        >
            <Button label="Find a group" onPress={() => navigation.navigate("Discover")} />
        </Empty>
    );
    return (
        <Screen header={<Header eyebrow="Messages" title="Your" accent="inbox" hasBack={false} />}>
            <List
                list={useInbox()}
                renderItem={(thread) => <InboxRow thread={thread} />}
                rowHeight={90}
                header={<RefusedBanner />}
                empty={empty}
            />
        </Screen>
    );
}
