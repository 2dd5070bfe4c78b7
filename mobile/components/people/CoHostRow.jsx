import { confirm } from "../../context/dialog";
import { useSession } from "../../context/session";
import { useAction } from "../../hooks/action";
import { setCoHost, useCoHosts } from "../../hooks/inviting";
import { toast } from "../../utils/toast";
import { Row } from "../Row";

const changesFor = (name) => ({
    appoint: {
        label: "Make co-host",
        title: `Make ${name} a co-host?`,
        message: "They can edit and cancel this event, invite people, and see its payments and replies.",
        done: `${name} is a co-host`,
    },
    dismiss: {
        label: "Remove as co-host",
        title: `Remove ${name} as a co-host?`,
        message:
            "Their links and unanswered invites stop working. If only co-hosting let them see the event, they lose it and their answer.",
        done: `${name} is no longer a co-host`,
    },
    stepDown: {
        label: "Stop co-hosting",
        title: "Stop co-hosting?",
        message:
            "Your links and unanswered invites stop working. If only co-hosting lets you see the event, you lose it and your answer.",
        done: "You are no longer a co-host",
    },
});

/** For a person's sheet. It draws nothing where the viewer has no say, or the person cannot be a co-host yet. */
export function CoHostRow({ event, person: { user_id, display_name } }) {
    const isMe = useSession((session) => session.userId) === user_id;
    const coHosts = useCoHosts(event.id, user_id).data;
    const isCoHost = Boolean(coHosts?.items.some((coHost) => coHost.user_id === user_id));
    const { label, done, ...question } =
        changesFor(display_name)[isCoHost ? (isMe ? "stepDown" : "dismiss") : "appoint"];
    const [change] = useAction(async () => {
        if (
            !(await confirm({
                ...question,
                confirmLabel: `Yes, ${label.toLowerCase()}`,
                icon: "star-outline",
            }))
        )
            return;
        await setCoHost(event.id, user_id, !isCoHost);
        toast.success(done);
    });

    const isOffered = isCoHost ? coHosts.can_appoint || isMe : coHosts?.can_appoint;
    return isOffered && event.status === "scheduled" ? (
        <Row icon="star-outline" title={label} label={label} onPress={change} />
    ) : null;
}
