import { showQuestions } from "../../context/questions";
import { useNow } from "../../hooks/now";
import { OptionRow } from "../OptionRow";
import { hasParty } from "./party";
import { openAnswers } from "./standing";

/** Whether this person has replies to give or to change. */
export const isAskedQuestions = (event, now) =>
    event.questions.length > 0 && hasParty(event) && openAnswers(event, now).length > 0;

/** For an OptionRows card: each question with this person's reply. `send` is as for AnswerButtons. */
export function ReplyRows({ event, send }) {
    const now = useNow();
    if (!isAskedQuestions(event, now)) return null;
    const { replies, asked_as } = event.my_rsvp;
    return event.questions.map(({ id, label }) => (
        <OptionRow
            key={id}
            icon="help-circle-outline"
            title={label}
            value={asked_as[id] ? `${replies[id]} (to “${asked_as[id]}”)` : (replies[id] ?? "No reply yet")}
            valueTone={replies[id] && !asked_as[id] ? "muted" : "waiting"}
            onPress={() => showQuestions(event, send)}
        />
    ));
}
