import { create } from "zustand";
import { openQuestions } from "../../contract/questions";
import { INTERESTED } from "../../contract/rsvps";
import { onSessionEnd } from "./session";

/** The questions that QuestionsHost shows. They outlive the buttons that led to them, which a card drops. */
export const useQuestions = create(() => ({ asked: null }));

export const closeQuestions = () => useQuestions.setState({ asked: null });

onSessionEnd(closeQuestions);

/** Shows the event's questions with this person's replies. Saving calls `send({ replies })`. */
export const showQuestions = (event, send) => useQuestions.setState({ asked: { event, send } });

/** Follows an answer with the questions that are still open. `event` is the server's reply to the answer. */
export function askOpenQuestions(event, send) {
    const mine = event.my_rsvp;
    if (INTERESTED.includes(mine?.status) && openQuestions(event, mine).length > 0)
        showQuestions(event, send);
}
