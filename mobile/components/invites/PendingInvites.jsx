import { useNavigation } from "@react-navigation/native";
import { useState } from "react";
import { View } from "react-native";
import { counted } from "../../../contract/words";
import { useMe } from "../../hooks/account";
import { useAction } from "../../hooks/action";
import { useHome } from "../../hooks/home";
import { acceptInvite, answerInvite, declineInvite, screenOf } from "../../hooks/invites";
import { navigator } from "../../utils/navigation";
import { toast } from "../../utils/toast";
import { sharedFieldsOf } from "../accounts/ContactChoice";
import { Button, TextButton } from "../Button";
import { Card } from "../Card";
import { BareAnswerButtons } from "../rsvps/AnswerButtons";
import { tellOutcome } from "../rsvps/tellOutcome";
import { InvitePreview } from "./InvitePreview";

/** Any more would push the coming events off the screen. */
const SHOWN_AT_FIRST = 2;

/** An event that Home lists already is answered on its own card, which accepts the invite too. */
export function PendingInvites({ invites }) {
    const [showsAll, setShowsAll] = useState(false);
    const toAnswer = useHome().data?.events.filter(({ my_rsvp }) => !my_rsvp) ?? [];
    const unlisted = invites.filter(({ target_id }) => !toAnswer.some(({ id }) => id === target_id));
    if (unlisted.length === 0) return null;

    const shown = showsAll ? unlisted : unlisted.slice(0, SHOWN_AT_FIRST);
    const hidden = unlisted.length - shown.length;
    return (
        <View className="gap-3 pb-3">
            {shown.map((invite) => (
                <Card key={invite.code} className="gap-2.5">
                    <InvitePreview invite={invite} eyebrow="Invite" />
                    {invite.target_type === "event" ? (
                        <EventAnswers invite={invite} />
                    ) : (
                        <GroupAnswers invite={invite} />
                    )}
                </Card>
            ))}
            {hidden > 0 && (
                <TextButton
                    label={`Show ${counted(hidden, "more invite")}`}
                    onPress={() => setShowsAll(true)}
                />
            )}
        </View>
    );
}

const open = (invite) => navigator.navigate(...screenOf(invite));

function EventAnswers({ invite }) {
    const [accept] = useAction(() => acceptInvite(invite).then(() => open(invite)));

    async function send(answer) {
        const event = await answerInvite(invite, answer);
        if (event && answer.status) tellOutcome(event);
        return event;
    }
    return (
        <View>
            <BareAnswerButtons about={invite.title} send={send} />
            <TextButton
                label="Accept and see details"
                aria-label={`Accept and see details: ${invite.title}`}
                className="-mb-3"
                onPress={accept}
            />
        </View>
    );
}

function GroupAnswers({ invite }) {
    const navigation = useNavigation();
    const { code, title } = invite;
    const me = useMe().data;
    const [accept, isAccepting] = useAction(() =>
        // Whoever shares contact details first chooses which of them the group sees.
        me && sharedFieldsOf(me).length === 0
            ? acceptInvite(invite).then(() => open(invite))
            : navigation.navigate("Invite", { code }),
    );
    const [decline, isDeclining] = useAction(async () => {
        await declineInvite(invite);
        toast.news(`You declined ${title}. Tap to change your mind.`, () =>
            navigator.navigate("Invite", { code }),
        );
    });
    return (
        <View className="flex-row flex-wrap gap-2.5">
            <Button
                label="Accept"
                aria-label={`Accept the invite to ${title}`}
                size="small"
                className="grow"
                isBusy={isAccepting}
                onPress={accept}
            />
            <Button
                label="Decline"
                aria-label={`Decline the invite to ${title}`}
                kind="outline"
                size="small"
                className="grow"
                isBusy={isDeclining}
                onPress={decline}
            />
        </View>
    );
}
