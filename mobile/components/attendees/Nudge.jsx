import { View } from "react-native";
import { answerLimit } from "../../../contract/answering";
import { describeRecipients } from "../../../contract/recipients";
import { describeMoment } from "../../../contract/time";
import { confirm } from "../../context/dialog";
import { useAction } from "../../hooks/action";
import { nudge, useUnanswered } from "../../hooks/attendees";
import { useRecipients } from "../../hooks/mail";
import { useNow } from "../../hooks/now";
import { deviceZone } from "../../utils/dates";
import { toast } from "../../utils/toast";
import { Button } from "../Button";
import { readyText } from "../notices/readyText";
import { NoMail } from "../notices/Recipients";
import { Text } from "../Text";

const REASONS = {
    rsvp_closed: "Answers have closed. Move the deadline if you want to ask again.",
    rsvp_not_open: "You can nudge once answers have opened.",
    nobody: "A nudge from you would reach none of them. An open group's members are asked by its owner and admins, and emailed invitees by someone with a confirmed address.",
};

function whyNot(limit, { next_nudge_at }, recipients, now) {
    if (limit) return REASONS[limit];
    if (next_nudge_at > now)
        return `Nudged. You can do it again ${describeMoment(next_nudge_at, deviceZone())}.`;
    return recipients.data?.told === 0 && REASONS.nobody;
}

/** Over those who have not answered: the button that asks them again, or why there is none. */
export function Nudge({ event }) {
    const unanswered = useUnanswered(event).data ?? {};
    const now = useNow(event.rsvp_opens_at, event.rsvp_closes_at, unanswered.next_nudge_at);
    const limit = answerLimit(event, {}, now);
    const recipients = useRecipients(limit ? null : { type: "event", id: event.id }, { of: "nudge" });
    const counts = recipients.data;

    const [send, isBusy] = useAction(async () => {
        const isSure = await confirm({
            title: "Ask them again?",
            message: `${describeRecipients(counts, "nudged")} You can do this once in 12 hours.`,
            confirmLabel: "Send nudge",
            icon: "megaphone-outline",
        });
        if (!isSure) return;
        await nudge(event);
        toast.success(describeRecipients(counts, "nudged", { isDone: true }));
    });

    const reason = whyNot(limit, unanswered, recipients, now);
    if (!unanswered.total || !(reason || counts)) return null;
    return (
        <View>
            {reason ? (
                <Text variant="small" tone="muted">
                    {reason}
                </Text>
            ) : (
                <Button
                    label={`Nudge ${counts.told}`}
                    icon="megaphone-outline"
                    kind="outline"
                    isBusy={isBusy}
                    onPress={send}
                />
            )}
            <NoMail recipients={recipients} text={readyText(event, "Are you coming?")} />
        </View>
    );
}
