import * as SecureStore from "expo-secure-store";

// Readable once the phone has been unlocked, so that the background sync can sign its calls.
const OPTIONS = { keychainAccessible: SecureStore.AFTER_FIRST_UNLOCK_THIS_DEVICE_ONLY };

/** Where the session is kept, in the shape of a zustand storage. */
export const vault = {
    getItem: (key) => SecureStore.getItem(key, OPTIONS),
    setItem: (key, value) => SecureStore.setItem(key, value, OPTIONS),
    removeItem: (key) => SecureStore.deleteItemAsync(key, OPTIONS),
};
