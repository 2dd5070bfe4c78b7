import { useEffect } from "react";
import { keepMessage } from "../../utils/cache";
import { startSendingMessages, startSendingReadMarks } from "../../utils/delivery";

/** Mounted once while someone is signed in. */
export function ChatService() {
    useEffect(() => startSendingMessages(keepMessage), []);
    useEffect(() => startSendingReadMarks(), []);
    return null;
}
