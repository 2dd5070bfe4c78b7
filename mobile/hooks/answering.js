import { opensFor } from "../../contract/series";
import { eventReply } from "../../contract/events";
import { useConnection } from "../context/connection";
import { askOpenQuestions } from "../context/questions";
import { api } from "../utils/api";
import { keepEvent } from "../utils/cache";
import { haptics } from "../utils/haptics";
import { toast } from "../utils/toast";
import { useChoice } from "./choice";
import { useNow } from "./now";

/** The server's time, which also ticks at each moment when the event's answers open or close. */
export const useAnsweringTime = (event) =>
    useNow(opensFor(event), event.rsvp_opens_at, event.rsvp_closes_at, event.ends_at);

/** The `send` of the answer's parts, for someone who is signed in. */
export const answerSender = (event) => async (answer) =>
    keepEvent(await api.put(`/events/${event.id}/rsvp`, answer, eventReply));

/** An answer is never queued: by the time that it arrived, the place could be gone. */
export function canAnswerNow() {
    const { isOnline } = useConnection.getState();
    if (!isOnline) toast.failure("Answering needs a connection.");
    return isOnline;
}

/** Gives `[give, sending]`: `give(answer)` sends it and then asks the event's questions. `sending` is on its way. */
export function useAnswering(send) {
    const [sending, give] = useChoice(undefined, async (answer) => {
        const answered = await send(answer);
        if (!answered?.my_rsvp) return;
        haptics.success();
        if (answer.status) askOpenQuestions(answered, send);
    });
    return [give, sending];
}
