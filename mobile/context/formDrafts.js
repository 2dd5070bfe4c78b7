import AsyncStorage from "@react-native-async-storage/async-storage";
import { useSession } from "./session";

const PREFIX = "turnout.form/";

/** Older typing would surprise whoever opens the form. */
const KEPT_MILLISECONDS = 7 * 24 * 60 * 60 * 1000;

// A draft is a convenience: with the device's storage full or broken, the form still works.
const ignore = () => undefined;

/** Where one form of the present account keeps its typing. Each has its own key, so tabs do not overwrite each other. */
export function draftStore(name) {
    const key = `${PREFIX}${useSession.getState().userId}/${name}`;
    return {
        read: () =>
            AsyncStorage.getItem(key)
                .then(JSON.parse)
                .then((saved) => (saved?.keptUntil > Date.now() ? saved.draft : undefined), ignore),
        write: (draft) =>
            AsyncStorage.setItem(
                key,
                JSON.stringify({ draft, keptUntil: Date.now() + KEPT_MILLISECONDS }),
            ).catch(ignore),
        erase: () => AsyncStorage.removeItem(key).catch(ignore),
    };
}

async function eraseAllDrafts() {
    const keys = await AsyncStorage.getAllKeys();
    await AsyncStorage.multiRemove(keys.filter((key) => key.startsWith(PREFIX)));
}

useSession.subscribe((session, previous) => {
    if (session.userId !== previous.userId) eraseAllDrafts().catch(ignore);
});
