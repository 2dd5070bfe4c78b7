import { answerLinkReply } from "../../contract/answerLinks";
import { api } from "../utils/api";
import { remember } from "../utils/cache";
import { useResource } from "./resource";

/** The page behind a mail's link, as a resource with `send(answer)`. */
export function useAnswerLink(token) {
    const path = `/answers/${encodeURIComponent(token)}`;
    const page = useResource(path, answerLinkReply);

    async function send(answer) {
        // No socket keeps this page up to date, so a refusal may be the first sign of a change.
        const answered = await api.post(path, answer, answerLinkReply).catch((refusal) => {
            page.reload();
            throw refusal;
        });
        await remember(path, answered);
        return answered;
    }

    return { ...page, send };
}
