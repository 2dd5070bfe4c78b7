import { fileNameOf } from "../../contract/files";
import { openServerFile } from "./serverFile";

/** Hands over one of the kinds of file in contract/files.js for this event. */
export const openEventFile = (event, kind) =>
    openServerFile(`/events/${event.id}/${kind.route}`, {
        name: fileNameOf(event, kind),
        mimeType: kind.mimeType,
        title: event.title,
    });
