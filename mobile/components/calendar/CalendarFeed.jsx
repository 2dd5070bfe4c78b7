import { openURL } from "expo-linking";
import { confirm } from "../../context/dialog";
import { useAction } from "../../hooks/action";
import { openCalendarFeed, revokeCalendarFeed, useCalendarFeed } from "../../hooks/calendarFeed";
import { copyText } from "../../utils/clipboard";
import { toast } from "../../utils/toast";
import { Button, TextButton } from "../Button";
import { Field } from "../Field";
import { OptionRow } from "../OptionRow";
import { Pending } from "../States";
import { Text } from "../Text";

const REVOKING = {
    title: "Turn off this address?",
    message: "Calendars that use it stop getting your events. Turning the feed on again gives a new address.",
    confirmLabel: "Turn it off",
    icon: "calendar-outline",
    tone: "danger",
};

const subscribe = (url) =>
    openURL(url.replace(/^https?:/, "webcal:")).catch(() =>
        toast.failure("No app here can subscribe. Copy the address and add it on your calendar’s website."),
    );

/** Profile's row for the personal feed. */
export function CalendarFeed() {
    const feed = useCalendarFeed();
    return (
        <OptionRow
            icon="calendar-outline"
            title="Calendar feed"
            value={feed.data && (feed.data.url ? "On" : "Off")}
        >
            {() => (
                <>
                    <Text>It lists what you are going to, may go to or wait for, and follows changes.</Text>
                    <Text variant="small" tone="muted">
                        Calendar programs refresh slowly, some only once a day. For late changes, look here or
                        in your mail.
                    </Text>
                    <FeedAddress feed={feed} />
                </>
            )}
        </OptionRow>
    );
}

function FeedAddress({ feed }) {
    const [turnOn, isBusy] = useAction(openCalendarFeed);
    const [turnOff] = useAction(async () => (await confirm(REVOKING)) && revokeCalendarFeed());
    if (!feed.data) return <Pending resource={feed} />;

    const { url } = feed.data;
    if (!url) return <Button label="Turn on my feed" size="large" isBusy={isBusy} onPress={turnOn} />;
    return (
        <>
            <Field
                label="Your feed’s address"
                value={url}
                readOnly
                selectTextOnFocus
                hint="Anyone who has it can read these events, the private ones too."
            />
            <Button label="Subscribe" icon="calendar-outline" onPress={() => subscribe(url)} />
            <Button
                label="Copy"
                icon="copy-outline"
                kind="outline"
                onPress={() => copyText(url, "Address")}
            />
            <TextButton label="Turn off this address" tone="danger" onPress={turnOff} />
        </>
    );
}
