import { create } from "zustand";
import { haptics } from "./haptics";

/** The latest toast, as options for the library that ToastHost draws it with. */
export const useLatestToast = create(() => ({}));

const show = (options) => useLatestToast.setState({ options, givenAt: Date.now() });

export const toast = {
    success(message) {
        haptics.success();
        show({ type: "success", text1: message });
    },
    failure(message) {
        haptics.failure();
        show({ type: "failure", text1: message, visibilityTime: 6000 });
    },
    /** News from elsewhere. A tap runs `onPress`. */
    news(message, onPress) {
        show({ type: "news", text1: message, props: { onPress } });
    },
};
