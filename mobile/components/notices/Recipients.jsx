import { useState } from "react";
import { View } from "react-native";
import { describeNoMail, describeTold } from "../../../contract/recipients";
import { useAction } from "../../hooks/action";
import { useRecipients, useSendsMail } from "../../hooks/mail";
import { copyText } from "../../utils/clipboard";
import { Avatar } from "../Avatar";
import { Button } from "../Button";
import { Card } from "../Card";
import { Icon } from "../Icon";
import { List } from "../List";
import { Row } from "../Row";
import { Sheet } from "../Sheet";
import { Tap } from "../Tap";
import { Text } from "../Text";

/** "24 people will be asked. 2 get no mail." The second sentence opens who they are, with `text` to copy. */
export function Recipients({ scope, of, following, ...wording }) {
    return <RecipientsLine recipients={useRecipients(scope, { of, following })} {...wording} />;
}

/** The same, for what `useRecipients` gives. */
export function RecipientsLine({ recipients, verb = "told", text }) {
    if (!recipients.data) return null;
    return (
        <View className="flex-row flex-wrap items-center gap-x-1.5">
            <Text variant="small" tone="muted">
                {describeTold(recipients.data, verb)}
            </Text>
            <NoMail recipients={recipients} text={text} />
        </View>
    );
}

/** The second sentence alone. It is absent when mail reaches them all. */
export function NoMail({ recipients, text }) {
    const [isOpen, setOpen] = useState(false);
    const sendsMail = useSendsMail();
    if (!recipients.data?.without_mail) return null;

    const sentence = sendsMail ? describeNoMail(recipients.data) : "This server sends no mail.";
    const advice = <Advice reason={sendsMail ? REASONS.people : REASONS.server} text={text} />;
    return (
        <>
            <Tap
                label={`${sentence} Tell them another way`}
                className="min-h-11 flex-row items-center gap-0.5 self-start"
                onPress={() => setOpen(true)}
            >
                <Text variant="smallStrong" tone="waiting" className="shrink">
                    {sentence}
                </Text>
                <Icon name="chevron-forward" size={14} tone="waiting" />
            </Tap>
            <Sheet
                title={sentence.slice(0, -1)}
                isOpen={isOpen}
                isTall={sendsMail}
                onClose={() => setOpen(false)}
            >
                {sendsMail ? <People list={recipients} header={advice} /> : advice}
            </Sheet>
        </>
    );
}

const REASONS = {
    people: "Their address is not confirmed or does not work, or they have switched this mail off.",
    server: "Whoever runs this server has not set up mail.",
};

function Advice({ reason, text }) {
    const [copy] = useAction(() => copyText(text, "Text"));
    return (
        <View className="gap-3 pb-3">
            <Text variant="small" tone="muted">
                {reason} They hear of it only when they open Turnout, so tell them another way.
            </Text>
            {Boolean(text) && (
                <>
                    <Card>
                        <Text selectable variant="small">
                            {text}
                        </Text>
                    </Card>
                    <Button label="Copy text" kind="outline" icon="copy-outline" onPress={copy} />
                </>
            )}
        </View>
    );
}

function People({ list, header }) {
    return (
        <List
            list={list}
            header={header}
            keyOf={({ user_id, display_name }) => user_id ?? display_name}
            gap={0}
            rowHeight={48}
            renderItem={({ display_name, avatar_url }) => (
                <Row before={<Avatar name={display_name} url={avatar_url} />} title={display_name} />
            )}
        />
    );
}
