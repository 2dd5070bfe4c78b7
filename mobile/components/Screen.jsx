import { createContext, use } from "react";
import { View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { useIsOnline } from "../context/connection";
import { Banner } from "./Banner";
import { KeyboardAvoidingView, KeyboardAwareScrollView } from "./keyboard";

const FLOATING_BAR = 88;
const FILL = { flex: 1 };

export const UnderTabs = createContext(false);

const BottomSpace = createContext(16);

/** The room that scrolling content leaves at its end, for the home bar and the floating tabs. */
export const useBottomSpace = () => use(BottomSpace);

/**
 * A centred column inside the safe area: `header`, the offline banner, the content, then a fixed `footer`.
 * With `scrolls`, the content is padded and scrolls clear of the keyboard. Without, it brings its own list.
 */
export function Screen({
    header,
    footer,
    scrolls,
    offlineNote = "Offline. This is what was last seen.",
    children,
}) {
    const insets = useSafeAreaInsets();
    const isOnline = useIsOnline();
    const isUnderTabs = use(UnderTabs);
    const bottomSpace = 16 + (footer ? 0 : insets.bottom) + (isUnderTabs ? FLOATING_BAR : 0);
    return (
        <View
            className="flex-1 bg-page"
            style={{ paddingTop: insets.top, paddingLeft: insets.left, paddingRight: insets.right }}
        >
            <View className="w-full max-w-column flex-1 self-center">
                {header}
                {!isOnline && (
                    <View className="px-4 pb-3">
                        <Banner icon="cloud-offline-outline" message={offlineNote} />
                    </View>
                )}
                <BottomSpace value={bottomSpace}>
                    {scrolls ? (
                        <Scrolling>{children}</Scrolling>
                    ) : (
                        <KeyboardAvoidingView
                            behavior="padding"
                            automaticOffset
                            keyboardVerticalOffset={footer ? 0 : -insets.bottom}
                            style={FILL}
                        >
                            {children}
                        </KeyboardAvoidingView>
                    )}
                </BottomSpace>
                {footer}
            </View>
        </View>
    );
}

function Scrolling({ children }) {
    const paddingBottom = useBottomSpace();
    return (
        <KeyboardAwareScrollView bottomOffset={32} keyboardShouldPersistTaps="handled" style={FILL}>
            <View className="gap-4 px-4" style={{ paddingBottom }}>
                {children}
            </View>
        </KeyboardAwareScrollView>
    );
}

/** For a Screen's `footer`. A raised one is a panel with rounded corners. */
export function Footer({ isRaised, children }) {
    const { bottom } = useSafeAreaInsets();
    return (
        <View
            className={`gap-3 px-4 ${isRaised ? "rounded-t-[30px] border border-b-0 border-line bg-card pt-4" : "border-t border-line pt-3"}`}
            style={{ paddingBottom: Math.max(bottom, 16) }}
        >
            {children}
        </View>
    );
}
