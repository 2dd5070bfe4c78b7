import { createBottomTabNavigator } from "@react-navigation/bottom-tabs";
import { useState } from "react";
import { Row } from "../components/Row";
import { UnderTabs } from "../components/Screen";
import { Sheet } from "../components/Sheet";
import { TabCapsule } from "../components/TabCapsule";
import { useHome } from "../hooks/home";
import Discover from "./main/DiscoverScreen";
import Home from "./main/HomeScreen";
import Inbox from "./main/InboxScreen";
import Profile from "./main/ProfileScreen";

const Tab = createBottomTabNavigator();

const TABS = {
    Home: { component: Home, active: "home", idle: "home-outline" },
    Discover: { component: Discover, active: "compass", idle: "compass-outline" },
    Inbox: { component: Inbox, active: "chatbubbles", idle: "chatbubbles-outline" },
    Profile: { component: Profile, active: "person", idle: "person-outline" },
};

export default function MainTabs({ navigation }) {
    const [isCreating, setCreating] = useState(false);
    const badges = { Inbox: useHome().data?.unread.messages };

    function open(form) {
        setCreating(false);
        navigation.navigate(form);
    }

    return (
        <UnderTabs value>
            <Tab.Navigator
                backBehavior="history"
                screenOptions={{ headerShown: false }}
                tabBar={(props) => <TabCapsule {...props} onCreate={() => setCreating(true)} />}
            >
                {Object.entries(TABS).map(([name, { component, ...icons }]) => (
                    <Tab.Screen
                        key={name}
                        name={name}
                        component={component}
                        options={{ icons, tabBarBadge: badges[name] }}
                    />
                ))}
            </Tab.Navigator>
            <Sheet title="Create" isOpen={isCreating} onClose={() => setCreating(false)}>
                <Row
                    icon="calendar-outline"
                    title="New event"
                    note="Collect answers, with a waitlist if it fills"
                    onPress={() => open("EventForm")}
                />
                <Row
                    icon="people-outline"
                    title="New group"
                    note="A home for a team, a club or a circle"
                    onPress={() => open("GroupForm")}
                />
            </Sheet>
        </UnderTabs>
    );
}
