import { AnswerFrame, AnswerPage } from "../../components/answerLinks/AnswerPage";
import { TextButton } from "../../components/Button";
import { Pending } from "../../components/States";
import { useMe } from "../../hooks/account";
import { answerSender } from "../../hooks/answering";
import { useEventDetails } from "../../hooks/events";

/** What a reminder's "Can't make it" opens: the page of a mail's link, for whoever is signed in. */
export default function ConfirmAnswerScreen({ navigation, route: { params } }) {
    const event = useEventDetails(params.id);
    const name = useMe().data?.display_name;
    if (!event.data) {
        return (
            <AnswerFrame>
                <Pending resource={event} />
                <TextButton label="Go to Home" onPress={() => navigation.popTo("Main", { screen: "Home" })} />
            </AnswerFrame>
        );
    }
    return (
        <AnswerPage
            event={event.data}
            name={name}
            proposed={params.status}
            send={answerSender(event.data)}
            more={{ label: "See the event", onPress: () => navigation.replace("Event", { id: params.id }) }}
        />
    );
}
