import { DarkTheme, DefaultTheme, NavigationContainer } from "@react-navigation/native";
import * as SplashScreen from "expo-splash-screen";
import { StatusBar } from "expo-status-bar";
import { useEffect, useState } from "react";
import { SafeAreaProvider } from "react-native-safe-area-context";
import { DialogHost } from "../components/DialogHost";
import { KeyboardProvider } from "../components/keyboard";
import { lazyPart } from "../components/lazyPart";
import { useSession } from "../context/session";
import { useScheme } from "../hooks/colors";
import { COLORS } from "../theme";
import { navigator } from "../utils/navigation";
import { resumeSignOuts } from "../utils/signOuts";
import { CacheProvider } from "./CacheProvider";
import { useAreFontsReady } from "./fonts";
import { loadScreens } from "./lazyScreen";
import { createLinking, lookAheadOfLink } from "./links";
import Navigator from "./Navigator";
import { LiveUpdates } from "./signedIn";

SplashScreen.preventAutoHideAsync();
lookAheadOfLink();
resumeSignOuts();

const QuestionsHost = lazyPart("QuestionsHost");
const ToastHost = lazyPart("RootToastHost");
const WebUpdates = lazyPart("WebUpdates");

const onPage = (theme, { page }) => ({ ...theme, colors: { ...theme.colors, background: page } });
const NAVIGATION_THEMES = { light: onPage(DefaultTheme, COLORS.light), dark: onPage(DarkTheme, COLORS.dark) };

const DOCUMENT_TITLE = {
    formatter: (options, route) => `${options?.title ?? route?.name ?? "Home"} · Turnout`,
};

export default function App() {
    const areFontsReady = useAreFontsReady();
    const [linking] = useState(createLinking);
    const token = useSession((session) => session.token);
    const scheme = useScheme();
    useEffect(() => {
        // Fetched while a newcomer fills in the form. A screen that needs them asks again and shows the failure.
        loadScreens().catch(() => {});
    }, []);
    if (!areFontsReady) return null;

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
                    <WebUpdates />
                    <StatusBar style="auto" />
                </KeyboardProvider>
            </SafeAreaProvider>
        </CacheProvider>
    );
}
