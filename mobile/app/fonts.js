import Ionicons from "@expo/vector-icons/Ionicons";
import { useFonts } from "expo-font";

const FONTS = {
    ...Ionicons.font,
    "SpaceGrotesk-Regular": require("../assets/fonts/SpaceGrotesk-Regular.ttf"),
    "SpaceGrotesk-Bold": require("../assets/fonts/SpaceGrotesk-Bold.ttf"),
};

/** A phone does not lay its text out again when a font arrives, so nothing is drawn until then. */
export function useAreFontsReady() {
    const [hasFonts, error] = useFonts(FONTS);
    return hasFonts || Boolean(error);
}
