import { useIsFocused } from "@react-navigation/native";
import { createNativeStackNavigator } from "@react-navigation/native-stack";
import { Fragment } from "react";
import { CrashGuard } from "../components/CrashGuard";
import { useSession } from "../context/session";
import { lazyScreen } from "./lazyScreen";
import { SCREENS } from "./routes";
import AnswerScreen from "./screens/AnswerScreen";
import InviteScreen from "./screens/InviteScreen";
import SignInScreen from "./screens/SignInScreen";

const Stack = createNativeStackNavigator();

const COMPONENTS = {
    ...Object.fromEntries(["Main", ...Object.keys(SCREENS)].map((name) => [name, lazyScreen(name)])),
    Answer: AnswerScreen,
    Invite: InviteScreen,
};

/** Sign-in takes a screen's place and not its route, so a link still leads where it did once someone is in. */
function SessionGate({ isPublic, children }) {
    const userId = useSession((session) => session.userId);
    const isFocused = useIsFocused();
    if (isPublic) return children;
    if (!userId) return isFocused && <SignInScreen />;
    return <Fragment key={userId}>{children}</Fragment>;
}

const screenLayout = ({ route, children }) => (
    <CrashGuard>
        <SessionGate isPublic={SCREENS[route.name]?.isPublic}>{children}</SessionGate>
    </CrashGuard>
);

/** Another event or group is another screen, so that Back returns to this one. */
const identityOf = ({ params }) => params?.id ?? params?.code ?? params?.token;

/** Goes back to an item that is already open. Moving it to the top instead breaks the native stack. */
const returningRouter = (stack) => ({
    getStateForAction(state, action, options) {
        const mayBeOpen = action.type === "NAVIGATE" && identityOf(action.payload);
        const payload = mayBeOpen ? { ...action.payload, pop: true } : action.payload;
        return stack.getStateForAction(state, { ...action, payload }, options);
    },
});

export default function Navigator() {
    return (
        <Stack.Navigator
            screenOptions={{ headerShown: false }}
            screenLayout={screenLayout}
            UNSTABLE_router={returningRouter}
        >
            <Stack.Screen name="Main" component={COMPONENTS.Main} />
            {Object.entries(SCREENS).map(([name, { title }]) => (
                <Stack.Screen
                    key={name}
                    name={name}
                    component={COMPONENTS[name]}
                    options={{ title }}
                    getId={identityOf}
                />
            ))}
        </Stack.Navigator>
    );
}
