import { useState } from "react";
import { ScrollView, View } from "react-native";
import { READ_ONLY } from "../../../contract/chat";
import { useIsOnline } from "../../context/connection";
import { useUnsentIn } from "../../context/outbox";
import { useSession } from "../../context/session";
import { useMessages, useThread } from "../../hooks/chat";
import { useReading } from "../../hooks/reading";
import { Banner } from "../Banner";
import { useBottomSpace } from "../Screen";
import { Empty, Pending } from "../States";
import { Composer } from "./Composer";
import { MessageList } from "./MessageList";
import { MessageSheet } from "./MessageSheet";
import { toRows } from "./rows";

const SHUT_OUT = ["not_found", "forbidden"];

/** Stands in for a thread that has never been read on this device, so that it can be written to offline. */
const UNKNOWN_THREAD = { can_send: true, can_moderate: false };

/** A group's chat, an event's discussion or a direct thread. It fills its parent, which avoids the keyboard. */
export function ThreadView({ threadId }) {
    const paddingBottom = useBottomSpace();
    const [sentCount, setSentCount] = useState(0);
    const [chosen, setChosen] = useState(null);
    const isOnline = useIsOnline();
    const userId = useSession((session) => session.userId);
    const thread = useThread(threadId).data ?? UNKNOWN_THREAD;
    const messages = useMessages(threadId);
    const { markerSeq, isAtPlace, markRead } = useReading(threadId, messages);
    const unsent = useUnsentIn(threadId);

    const isShutOut = SHUT_OUT.includes(messages.error?.code);
    const stored = messages.items ?? [];
    const rows = toRows({ stored, unsent, userId, markerSeq });

    function goToOwnMessage() {
        setSentCount(sentCount + 1);
        markRead(stored[0]?.seq ?? 0);
    }

    return (
        <View className="flex-1" style={{ paddingBottom }}>
            {rows.length > 0 ? (
                <MessageList
                    rows={rows}
                    thread={thread}
                    sentCount={sentCount}
                    onSeen={isAtPlace ? markRead : null}
                    onOptions={setChosen}
                    loadOlder={() => isOnline && messages.loadMore()}
                />
            ) : (
                <ScrollView contentContainerClassName="px-4">
                    {messages.items ? (
                        <Empty
                            icon="chatbubbles-outline"
                            title={thread.blocked ? "Their messages are hidden" : "No messages yet"}
                            message={thread.can_send && "Write the first one."}
                        />
                    ) : (
                        <Pending resource={messages} />
                    )}
                </ScrollView>
            )}
            {!isShutOut && (
                <View className="px-4 pt-3">
                    {thread.can_send ? (
                        <Composer threadId={threadId} onSent={goToOwnMessage} />
                    ) : (
                        <Banner
                            tone="muted"
                            icon="lock-closed-outline"
                            message={thread.blocked ? READ_ONLY.blocked : READ_ONLY.parted}
                        />
                    )}
                </View>
            )}
            {chosen && (
                <MessageSheet
                    message={chosen}
                    canDelete={thread.can_moderate}
                    onClose={() => setChosen(null)}
                />
            )}
        </View>
    );
}
