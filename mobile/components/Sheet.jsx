import { Platform, ScrollView, View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { dismissQuestion } from "../context/dialog";
import { IconButton } from "./Button";
import { DialogHost } from "./DialogHost";
import { KeyboardAvoidingView } from "./keyboard";
import { lazyPart } from "./lazyPart";
import { Overlay } from "./Overlay";
import { Text } from "./Text";

const ToastHost = lazyPart("ToastHost");

const AT_BOTTOM = { flex: 1, justifyContent: "flex-end" };

/** Its children are mounted only while it is open. They scroll, unless `isTall` gives them a fixed height. */
export function Sheet({ title, isOpen, onClose, isTall, children }) {
    const { bottom } = useSafeAreaInsets();
    if (!isOpen) return null;
    return (
        <Overlay label={title} onClose={() => dismissQuestion() || onClose()}>
            <KeyboardAvoidingView behavior="padding" pointerEvents="box-none" style={AT_BOTTOM}>
                <View
                    className={`max-h-[90%] w-full max-w-column self-center rounded-t-[30px] border border-b-0 border-line bg-page ${isTall ? "h-[90%]" : ""}`}
                    style={{ paddingBottom: Math.max(bottom, 16) }}
                >
                    <View className="mt-2.5 h-1 w-10 self-center rounded-full bg-line" />
                    <View className="flex-row items-center gap-3 px-4 pb-3 pt-2">
                        <Text
                            role="heading"
                            aria-level={2}
                            variant="heading"
                            numberOfLines={2}
                            className="flex-1"
                        >
                            {title}
                        </Text>
                        <IconButton label="Close" icon="close" onPress={onClose} />
                    </View>
                    {isTall ? (
                        children
                    ) : (
                        <ScrollView
                            keyboardShouldPersistTaps="handled"
                            contentContainerClassName="gap-3 px-4"
                        >
                            {children}
                        </ScrollView>
                    )}
                </View>
            </KeyboardAvoidingView>
            {/* On a phone, only what is inside a modal can appear over it, and two modals cannot close at once. */}
            <DialogHost isInline={Platform.OS !== "web"} />
            <ToastHost />
        </Overlay>
    );
}
