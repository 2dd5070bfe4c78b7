import { create } from "zustand";
import { createJSONStorage, persist } from "zustand/middleware";
import { onStorageChange } from "../device/otherTabs";
import { vault } from "../device/vault";

const KEY = "turnout.session";
const SIGNED_OUT = { token: null, userId: null, wasLost: false };

/** Read from the vault as the app loads. A browser's tabs sign in and out together. */
export const useSession = create(
    persist(() => SIGNED_OUT, { name: KEY, storage: createJSONStorage(() => vault) }),
);
onStorageChange((key) => key === KEY && useSession.persist.rehydrate());

export const beginSession = ({ token, user }) =>
    useSession.setState({ token, userId: user.id, wasLost: false });

export const endSession = () => useSession.setState(SIGNED_OUT);

/** For a session that the server has ended, so that Sign-in can say so. */
export const loseSession = () => useSession.setState({ ...SIGNED_OUT, wasLost: true });

/** Whatever belongs to an account learns here that it has left this device. */
export const onSessionEnd = (listener) =>
    useSession.subscribe(
        ({ userId }, previous) => previous.userId && userId !== previous.userId && listener(),
    );
