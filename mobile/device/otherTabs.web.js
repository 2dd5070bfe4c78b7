/** Calls `listener(key, value)` when another tab writes to the storage. A removed key's value is null. */
export const onStorageChange = (listener) =>
    window.addEventListener("storage", ({ key, newValue }) => key && listener(key, newValue));
