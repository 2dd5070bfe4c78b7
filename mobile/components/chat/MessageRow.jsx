import { useState } from "react";
import { Pressable, View } from "react-native";
import { dropUnsent, setRefusal } from "../../context/outbox";
import { useAction } from "../../hooks/action";
import { askAndDeleteMessage } from "../../hooks/chat";
import { TextButton } from "../Button";
import { FieldError } from "../Field";
import { Icon } from "../Icon";
import { Tap } from "../Tap";
import { Text } from "../Text";
import { Bubble } from "./Bubble";

/** One of `toRows`: a bubble, with whatever stands above it. */
export function MessageRow({ row: { message, day, isFirstNew, startsRun, isMine }, thread, onOptions }) {
    const [isChosen, setChosen] = useState(false);
    return (
        <View className={`px-4 ${startsRun ? "pt-2.5" : "pt-1"}`}>
            {day && (
                <Text variant="label" tone="muted" className="pb-2.5 pt-1 text-center">
                    {day}
                </Text>
            )}
            {isFirstNew && <NewMessagesMarker />}
            <View className={`items-center ${isMine ? "flex-row-reverse" : "flex-row"}`}>
                {/* Only a shortcut for fingers: keyboards and screen readers reach the button itself. */}
                <Pressable
                    accessible={false}
                    tabIndex={-1}
                    onPress={() => setChosen(!isChosen)}
                    className="max-w-[85%] shrink"
                >
                    <Bubble
                        message={message}
                        isMine={isMine}
                        showsName={startsRun && !isMine && thread.kind !== "direct"}
                    />
                </Pressable>
                {message.id && !message.deleted && (
                    <MessageAction
                        message={message}
                        isMine={isMine}
                        isShown={isChosen}
                        show={setChosen}
                        onOptions={onOptions}
                    />
                )}
            </View>
            {message.refusal && <Refused message={message} />}
        </View>
    );
}

function NewMessagesMarker() {
    return (
        <View className="flex-row items-center gap-2.5 pb-2.5">
            <View className="h-px flex-1 bg-accent" />
            <Text variant="eyebrow" tone="accent">
                New messages
            </Text>
            <View className="h-px flex-1 bg-accent" />
        </View>
    );
}

/** Deletes one's own message, and opens the options for another's. */
function MessageAction({ message, isMine, isShown, show, onOptions }) {
    const [remove] = useAction(() => askAndDeleteMessage(message));
    return (
        <Tap
            label={isMine ? "Delete your message" : `Options for the message from ${message.sender_name}`}
            onPress={isMine ? remove : () => onOptions(message)}
            onFocus={() => show(true)}
            onBlur={() => show(false)}
            onHoverIn={() => show(true)}
            onHoverOut={() => show(false)}
            className="size-11 items-center justify-center"
        >
            {isShown &&
                (isMine ? <Icon name="trash-outline" tone="danger" /> : <Icon name="ellipsis-horizontal" />)}
        </Tap>
    );
}

function Refused({ message: { client_id, refusal } }) {
    return (
        <View className="w-[85%] self-end pt-1.5">
            <FieldError message={refusal} />
            <View className="flex-row justify-end gap-5">
                <TextButton label="Discard" tone="danger" onPress={() => dropUnsent(client_id)} />
                <TextButton label="Send again" onPress={() => setRefusal(client_id, undefined)} />
            </View>
        </View>
    );
}
