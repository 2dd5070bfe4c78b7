import { useState } from "react";
import { TextInput, View } from "react-native";
import { MESSAGE_LENGTH, messageBody } from "../../../contract/chat";
import { counted } from "../../../contract/words";
import { putDraft, queueMessage, useDrafts } from "../../context/outbox";
import { useColors } from "../../hooks/colors";
import { haptics } from "../../utils/haptics";
import { FieldError } from "../Field";
import { Icon } from "../Icon";
import { Tap } from "../Tap";
import { composerProps } from "./composerProps";

/** Too long a text is kept whole and explained, where `maxLength` would cut a paste short without a word. */
export function Composer({ threadId, onSent }) {
    const colors = useColors();
    const [isFocused, setFocused] = useState(false);
    const draft = useDrafts((drafts) => drafts[threadId] ?? "");
    const setDraft = (text) => putDraft(threadId, text || null);
    const { data: body, error } = messageBody.safeParse(draft);
    const isTooLong = error?.issues[0].code === "too_big";

    function send() {
        if (!body) return;
        haptics.tap();
        queueMessage(threadId, body);
        setDraft("");
        onSent();
    }

    return (
        <View className="gap-1.5">
            {isTooLong && (
                <FieldError
                    message={`Too long: a message takes up to ${counted(MESSAGE_LENGTH, "character")}.`}
                />
            )}
            <View
                className={`flex-row items-end rounded-[28px] border bg-card p-1 ${isFocused ? "border-accent" : "border-line"}`}
            >
                <TextInput
                    multiline
                    aria-label="Message"
                    aria-invalid={isTooLong}
                    placeholder="Message"
                    placeholderTextColor={colors.muted}
                    value={draft}
                    onChangeText={setDraft}
                    onFocus={() => setFocused(true)}
                    onBlur={() => setFocused(false)}
                    className="max-h-36 min-h-11 min-w-0 flex-1 px-4 py-[11px] font-regular text-[16px] leading-[22px] text-ink web:outline-none"
                    {...composerProps(send)}
                />
                <Tap
                    label="Send"
                    disabled={!body}
                    onPress={send}
                    className={`size-11 items-center justify-center rounded-full ${body ? "bg-fill" : "bg-line"}`}
                >
                    <Icon name="arrow-up" size={22} tone={body ? "white" : "ink"} />
                </Tap>
            </View>
        </View>
    );
}
