import AsyncStorage from "@react-native-async-storage/async-storage";
import { newId } from "../device/newId";
import { createStoredEntries } from "./storedEntries";
import { useSession } from "./session";

/** The messages that the server has not taken, by client id. A refused one has a `refusal`. */
export const [useOutbox, putUnsent] = createStoredEntries("unsent");

/** How far each thread has been read here, as `{ seq, live }`, until the server has been told. */
export const [useReadMarks, putReadMark] = createStoredEntries("read");

/** What has been typed and not sent, by thread. */
export const [useDrafts, putDraft] = createStoredEntries("draft");

const oldestFirst = (outbox) => Object.values(outbox).sort((one, other) => one.position - other.position);

export const unsentMessages = () => oldestFirst(useOutbox.getState());

export const useUnsent = () => oldestFirst(useOutbox());

export const useUnsentIn = (threadId) => useUnsent().filter(({ thread_id }) => thread_id === threadId);

export function queueMessage(thread_id, body) {
    const client_id = newId();
    putUnsent(client_id, {
        thread_id,
        client_id,
        sender_id: useSession.getState().userId,
        body,
        created_at: new Date().toISOString(),
        position: Math.max(Date.now(), ...unsentMessages().map(({ position }) => position + 1)),
    });
}

export const dropUnsent = (clientId) => putUnsent(clientId, null);

/** With no `refusal`, the message is back in the queue. */
export function setRefusal(clientId, refusal) {
    const message = useOutbox.getState()[clientId];
    if (message) putUnsent(clientId, { ...message, refusal });
}

/** Release 0.1.0 saved the whole outbox under one key. */
async function adoptEarlierOutbox() {
    const saved = JSON.parse(await AsyncStorage.getItem("turnout.outbox"));
    if (!saved) return;
    saved.state.unsent
        .filter(({ sender_id }) => sender_id === useSession.getState().userId)
        .forEach((message, position) => putUnsent(message.client_id, { ...message, position }));
    await AsyncStorage.removeItem("turnout.outbox");
}

adoptEarlierOutbox().catch(() => {});
