import { create } from "zustand";
import { createJSONStorage, persist } from "zustand/middleware";
import { HOUR } from "../../contract/time";
import { vault } from "../device/vault";

/** The answer that was tapped before sign-in. It is saved, because a phone may close the app while the code is read. */
const useKept = create(
    persist(() => ({ kept: null }), {
        name: "turnout.kept-answer",
        storage: createJSONStorage(() => vault),
        merge: (saved) => ({ kept: Date.now() - saved?.kept?.at < HOUR ? saved.kept : null }),
    }),
);

export const useKeptAnswer = (itemId) =>
    useKept(({ kept }) => (kept?.itemId === itemId ? kept.answer : undefined));

export const keepAnswer = (itemId, answer) =>
    void useKept.setState({ kept: { itemId, answer, at: Date.now() } });

export const dropKeptAnswer = () => void useKept.setState({ kept: null });
