import { Button } from "../../components/Button";
import { Screen } from "../../components/Screen";
import { Empty, Pending } from "../../components/States";
import { Welcome } from "../../components/Welcome";
import { useAction } from "../../hooks/action";
import { unsubscribe, useSubscription } from "../../hooks/mail";

/** Needs no session. It waits for a tap, since mail scanners open links in real browsers too. */
export default function UnsubscribeScreen({ navigation, route: { params } }) {
    const subscription = useSubscription(params.token);
    const [stop, isStopping] = useAction(() => unsubscribe(params.token));
    const { type, label, address, enabled } = subscription.data ?? {};

    return (
        <Screen scrolls header={<Welcome title="Your" accent="mail" />}>
            {!type && <Pending resource={subscription} />}
            {type && enabled && (
                <Empty
                    icon="mail-outline"
                    title={label}
                    message={`Stop these for ${address}? Their mail and banners end, and they are still listed in the app.`}
                >
                    <Button label="Unsubscribe" isBusy={isStopping} onPress={stop} />
                </Empty>
            )}
            {type && !enabled && (
                <Empty
                    icon="checkmark-circle-outline"
                    title="Unsubscribed"
                    message={`“${label}” is switched off for ${address}. That account can switch it on again in Profile.`}
                />
            )}
            <Button
                label="Open your profile"
                kind="outline"
                onPress={() => navigation.popTo("Main", { screen: "Profile" })}
            />
        </Screen>
    );
}
