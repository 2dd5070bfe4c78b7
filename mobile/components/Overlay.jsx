import { Modal, Pressable, View } from "react-native";
import { useIsMotionReduced } from "../hooks/motion";

/**
 * The dimmed ground under a sheet or a dialog. A tap on it, Escape or Android's Back closes it.
 * One that `isInline` covers the overlay that it is in, without a modal of its own.
 */
export function Overlay({ label, onClose, isInline, className = "", children }) {
    const animationType = useIsMotionReduced() ? "none" : "fade";
    const ground = (
        <View accessibilityViewIsModal className={`absolute inset-0 bg-black/60 ${className}`}>
            <Pressable aria-hidden tabIndex={-1} onPress={onClose} className="absolute inset-0" />
            {children}
        </View>
    );
    if (isInline) return ground;
    return (
        <Modal
            transparent
            statusBarTranslucent
            navigationBarTranslucent
            animationType={animationType}
            // Without this, iOS turns the phone's screen upright for as long as a modal is open.
            supportedOrientations={["portrait", "portrait-upside-down", "landscape"]}
            // On the web, `role` is taken from a modal while another covers it.
            accessibilityRole="dialog"
            aria-label={label}
            onRequestClose={onClose}
        >
            {ground}
        </Modal>
    );
}
