import { answerSender } from "../../hooks/answering";
import { NoMailNote } from "../accounts/NoMailNote";
import { Footer } from "../Screen";
import { AnswerButtons } from "./AnswerButtons";

export function AnswerBar({ event }) {
    const mayGetMail =
        event.status === "scheduled" && event.my_rsvp?.status !== "not_going" && !event.is_removed;
    return (
        <Footer isRaised>
            {mayGetMail && <NoMailNote />}
            <AnswerButtons event={event} send={answerSender(event)} />
        </Footer>
    );
}
