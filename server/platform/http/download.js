import contentDisposition from "content-disposition";
import { fileNameOf } from "../../../contract/files.js";

/** Replies with `content` as one of the kinds of file in contract/files.js, named after the event. */
export function sendEventFile(reply, event, kind, content) {
    const name = fileNameOf(event, kind);
    // Clients disagree on what a header's other bytes mean, so those are sent only in the encoded form.
    const fallback = name.replace(/[^ -~]/gu, "_");
    return reply
        .type(kind.mimeType)
        .header("content-disposition", contentDisposition(name, { fallback }))
        .send(content);
}
