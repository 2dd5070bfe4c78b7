import { Button } from "../../components/Button";
import { AnswerFrame, AnswerPage } from "../../components/answerLinks/AnswerPage";
import { Empty, Pending } from "../../components/States";
import { useSession } from "../../context/session";
import { useAnswerLink } from "../../hooks/answerLink";
import { toast } from "../../utils/toast";

const DEAD_ENDS = {
    not_found: { icon: "unlink-outline", title: "Link not valid" },
    event_ended: { icon: "flag-outline", title: "Link expired" },
    invite_expired: {
        icon: "hourglass-outline",
        title: "Invite expired",
        message: "Ask whoever invited you for a new one.",
    },
};

/** What a mail's Going, Maybe and Not going open. It waits for a tap, since mail scanners run scripts too. */
export default function AnswerScreen({ navigation, route: { params } }) {
    const page = useAnswerLink(params.token);
    const isSignedIn = useSession((session) => Boolean(session.userId));
    const event = page.data;
    const deadEnd = DEAD_ENDS[page.error?.code];
    const goHome = () => navigation.popTo("Main", { screen: "Home" });

    async function send(answer) {
        const answered = await page.send(answer);
        // After a reload, the link's answer must not be proposed over the one that was given.
        navigation.setParams({ status: undefined });
        if (answer.status) toast.success("Answer saved");
        return answered;
    }

    if (deadEnd || !event) {
        return (
            <AnswerFrame>
                {deadEnd ? (
                    <Empty message={page.error.message} {...deadEnd}>
                        <Button label={isSignedIn ? "Go to Home" : "Sign in"} onPress={goHome} />
                    </Empty>
                ) : (
                    <Pending resource={page} />
                )}
            </AnswerFrame>
        );
    }

    const more = {
        label: isSignedIn ? "See the discussion and more" : "Sign in for the discussion and more",
        onPress: event.is_invite ? goHome : () => navigation.navigate("Event", { id: event.id }),
    };
    return (
        <AnswerPage
            key={params.status}
            event={event}
            name={event.display_name}
            proposed={params.status}
            send={send}
            more={more}
        />
    );
}
