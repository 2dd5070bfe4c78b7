import AsyncStorage from "@react-native-async-storage/async-storage";
import { create } from "zustand";
import { onSessionEnd, useSession } from "./session";
import { onStorageChange } from "../device/otherTabs";

// With the device's storage full or broken, the entries still last until the app is closed.
const carryOn = () => {};

/**
 * Gives `[useEntries, put]`: a store of the signed-in account's values by id, and `put(id, value)`, where null
 * removes one. Each value is saved under a key of its own, so a browser's tabs share them and never overwrite
 * each other's. They outlive a restart, but not the session.
 */
export function createStoredEntries(name) {
    const useEntries = create(() => ({}));
    const anyonesPrefix = `turnout.${name}/`;
    const prefix = () => `${anyonesPrefix}${useSession.getState().userId}/`;
    const isMine = (key) => key.startsWith(prefix());
    const idOf = (key) => key.slice(prefix().length);

    function show(id, value) {
        const entries = { ...useEntries.getState(), [id]: value };
        if (value === null) delete entries[id];
        useEntries.setState(entries, true);
    }

    function put(id, value) {
        const key = prefix() + id;
        const saved =
            value === null ? AsyncStorage.removeItem(key) : AsyncStorage.setItem(key, JSON.stringify(value));
        saved.catch(carryOn);
        show(id, value);
    }

    async function loadMineAndEraseOthers() {
        const keys = (await AsyncStorage.getAllKeys()).filter((key) => key.startsWith(anyonesPrefix));
        if (keys.length === 0) return;
        const saved = await AsyncStorage.multiGet(keys);
        const mine = saved
            .filter(([key, json]) => json && isMine(key))
            .map(([key, json]) => [idOf(key), JSON.parse(json)]);
        useEntries.setState((newer) => ({ ...Object.fromEntries(mine), ...newer }));
        await Promise.all(keys.filter((key) => !isMine(key)).map((key) => AsyncStorage.removeItem(key)));
    }

    loadMineAndEraseOthers().catch(carryOn);
    onSessionEnd(() => {
        useEntries.setState({}, true);
        loadMineAndEraseOthers().catch(carryOn);
    });
    onStorageChange((key, json) => isMine(key) && show(idOf(key), JSON.parse(json)));
    return [useEntries, put];
}
