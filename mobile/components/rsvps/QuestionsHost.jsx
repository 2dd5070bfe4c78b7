import { currentTime } from "../../../contract/time";
import { closeQuestions, useQuestions } from "../../context/questions";
import { useCloseGuard } from "../../hooks/form";
import { toast } from "../../utils/toast";
import { Sheet } from "../Sheet";
import { Text } from "../Text";
import { RepliesForm, useRepliesForm } from "./RepliesForm";
import { describeStanding } from "./standing";

/** Mounted once. It shows the questions that `showQuestions` asks. */
export function QuestionsHost() {
    const asked = useQuestions((state) => state.asked);
    return asked && <QuestionsSheet key={asked.event.id} {...asked} />;
}

function QuestionsSheet({ event, send }) {
    const { title, questions, my_rsvp } = event;
    // A mail's link names its holder, who may not be the one who is signed in.
    const form = useRepliesForm(event, my_rsvp, event.display_name ?? "mine");
    const close = useCloseGuard(form, closeQuestions);

    async function save(replies) {
        const isChanged = Object.keys(replies).length > 0;
        if (isChanged) await send({ replies });
        closeQuestions();
        if (isChanged) toast.success("Replies saved");
    }

    return (
        <Sheet title={title} isOpen onClose={close}>
            <Text variant="small" tone="muted">
                {describeStanding(event, currentTime()).title}. Only the organizers see your replies, and you
                can change them later.
            </Text>
            <RepliesForm form={form} questions={questions} rsvp={my_rsvp} save={save} />
        </Sheet>
    );
}
