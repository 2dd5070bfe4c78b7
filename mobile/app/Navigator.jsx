import { useIsFocused } from "@react-navigation/native";
import { Fragment } from "react";
import { CrashGuard } from "../components/CrashGuard";
import { useSession } from "../context/session";
import { lazyScreen } from "./lazyScreen";
import { SCREENS } from "./routes";
import AnswerScreen from "./screens/AnswerScreen";
import InviteScreen from "./screens/InviteScreen";
import OpenItemScreen from "./screens/OpenItemScreen";
import SignInScreen from "./screens/SignInScreen";
import { createStack } from "./stack";

const Stack = createStack();

const COMPONENTS = {
    ...Object.fromEntries(["Main", ...Object.keys(SCREENS)].map((name) => [name, lazyScreen(name)])),
    Answer: AnswerScreen,
    Invite: InviteScreen,
};

/** Sign-in takes a screen's place and not its route, so a link still leads where it did once someone is in. */
function SessionGate({ route, children }) {
    const userId = useSession((session) => session.userId);
    const isFocused = useIsFocused();
    if (SCREENS[route.name]?.isPublic) return children;
    if (userId) return <Fragment key={userId}>{children}</Fragment>;
    if (!isFocused) return null;
    return ["Event", "Group"].includes(route.name) ? <OpenItemScreen route={route} /> : <SignInScreen />;
}

const screenLayout = ({ route, children }) => (
    <CrashGuard>
        <SessionGate route={route}>{children}</SessionGate>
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
