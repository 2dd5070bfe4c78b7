import { MINUTE } from "../../contract/time";
import { callServer } from "./api";

/** Downloads a file of the API's under `name`. A plain link would not carry the session's token. */
export async function openServerFile(path, { name }) {
    const response = await callServer("GET", path);
    const href = URL.createObjectURL(await response.blob());
    Object.assign(document.createElement("a"), { href, download: name }).click();
    setTimeout(() => URL.revokeObjectURL(href), MINUTE);
}
