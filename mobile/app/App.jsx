import Ionicons from "@expo/vector-icons/Ionicons";
import { DarkTheme, DefaultTheme, NavigationContainer } from "@react-navigation/native";
import { useFonts } from "expo-font";
import * as SplashScreen from "expo-splash-screen";
import { StatusBar } from "expo-status-bar";
import { useEffect, useState } from "react";
import { Platform } from "react-native";
import { SafeAreaProvider } from "react-native-safe-area-context";
import { DialogHost } from "../components/DialogHost";
import { KeyboardProvider } from "../components/keyboard";
import { QuestionsHost } from "../components/rsvps/QuestionsHost";
import { ToastHost } from "../components/ToastHost";
import { useSession } from "../context/session";
import { useScheme } from "../hooks/colors";
import { COLORS } from "../theme";
import { navigator } from "../utils/navigation";
import { CacheProvider } from "./CacheProvider";
import { loadScreens } from "./lazyScreen";
import { createLinking, lookAheadOfLink } from "./links";
import Navigator from "./Navigator";
import { LiveUpdates } from "./signedIn";

SplashScreen.preventAutoHideAsync();
lookAheadOfLink();

const FONTS = {
    ...Ionicons.font,
    "SpaceGrotesk-Regular": require("../assets/fonts/SpaceGrotesk-Regular.ttf"),
    "SpaceGrotesk-Bold": require("../assets/fonts/SpaceGrotesk-Bold.ttf"),
};

const onPage = (theme, { page }) => ({ ...theme, colors: { ...theme.colors, background: page } });
const NAVIGATION_THEMES = { light: onPage(DefaultTheme, COLORS.light), dark: onPage(DarkTheme, COLORS.dark) };

const DOCUMENT_TITLE = {
    formatter: (options, route) => `${options?.title ?? route?.name ?? "Home"} · Turnout`,
};

export default function App() {
    const [hasFonts, fontError] = useFonts(FONTS);
    const areFontsSettled = hasFonts || Boolean(fontError);
    const [linking] = useState(createLinking);
    const token = useSession((session) => session.token);
    const scheme = useScheme();
    useEffect(() => {
        // Fetched while a newcomer fills in the form. A screen that needs them asks again and shows the failure.
        if (areFontsSettled) loadScreens().catch(() => {});
    }, [areFontsSettled]);
    // A browser lays its text out again when a font arrives. A phone does not.
    if (!areFontsSettled && Platform.OS !== "web") return null;

    return (
        <CacheProvider>
            <SafeAreaProvider>
                <KeyboardProvider>
                    <NavigationContainer
                        ref={navigator}
                        linking={linking}
                        theme={NAVIGATION_THEMES[scheme]}
                        documentTitle={DOCUMENT_TITLE}
                        onReady={() => SplashScreen.hide()}
                    >
                        <Navigator />
                        {token && <LiveUpdates token={token} />}
                    </NavigationContainer>
                    <QuestionsHost />
                    <DialogHost />
                    <ToastHost />
                    <StatusBar style="auto" />
                </KeyboardProvider>
            </SafeAreaProvider>
        </CacheProvider>
    );
}
