import { useEffect } from "react";
import { View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import Toast from "react-native-toast-message";
import { useAnnouncement } from "../hooks/announcement";
import { useLatestToast } from "../utils/toast";
import { Icon } from "./Icon";
import { Tap } from "./Tap";
import { Text } from "./Text";

function ToastCard({ isVisible, text1, props, hide, icon, tone }) {
    useAnnouncement(isVisible && text1);
    if (!isVisible) return null;
    const press = () => {
        hide();
        props.onPress?.();
    };
    return (
        <View role="status" className="w-full max-w-column px-4">
            <Tap
                onPress={press}
                className="min-h-12 flex-row items-center gap-3 rounded-2xl border border-line bg-card p-3 shadow-lg"
            >
                <Icon name={icon} size={22} tone={tone} />
                <Text variant="smallStrong" numberOfLines={4} className="flex-1">
                    {text1}
                </Text>
            </Tap>
        </View>
    );
}

const KINDS = {
    success: (toast) => <ToastCard {...toast} icon="checkmark-circle" tone="going" />,
    failure: (toast) => <ToastCard {...toast} icon="alert-circle" tone="danger" />,
    news: (toast) => <ToastCard {...toast} icon="notifications" tone="accent" />,
};

function showLatest({ ifWithin }) {
    const { options, givenAt } = useLatestToast.getState();
    if (Date.now() - givenAt < ifWithin) Toast.show(options);
}

/** Hands each toast to the topmost host, also one given just before this was loaded. */
export function RootToastHost() {
    useEffect(() => {
        showLatest({ ifWithin: 4000 });
        const stopListening = useLatestToast.subscribe(({ options }) => Toast.show(options));
        return () => {
            stopListening();
            useLatestToast.setState({}, true);
        };
    }, []);
    return <ToastHost />;
}

/** Toasts come down below the header, so that Back stays in reach. */
export function ToastHost() {
    // A sheet has its own host, so a toast given as it closes is shown again by the host underneath.
    useEffect(() => () => showLatest({ ifWithin: 1000 }), []);
    return <Toast config={KINDS} topOffset={useSafeAreaInsets().top + 68} />;
}
