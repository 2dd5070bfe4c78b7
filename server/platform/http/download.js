import contentDisposition from "content-disposition";
import { fileNameOf } from "../../../contract/files.js";

/** Replies with `content` as one of the kinds of file in contract/files.js. */
export function sendFile(reply, name, kind, content) {
    // Clients disagree on what a header's other bytes mean, so those are sent only in the encoded form.
    const fallback = name.replace(/[^ -~]/gu, "_");
    return reply
        .type(kind.mimeType)
        .header("content-disposition", contentDisposition(name, { fallback }))
        .send(content);
}

/** The same, named after the event. */
export const sendEventFile = (reply, event, kind, content) =>
    sendFile(reply, fileNameOf(event, kind), kind, content);
