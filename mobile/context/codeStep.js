import { create } from "zustand";
import { createJSONStorage, persist } from "zustand/middleware";
import { CODE_MINUTES } from "../../contract/accounts";
import { vault } from "../device/vault";
import { onSessionEnd } from "./session";

export const hasCodeRunOut = (askedAt) => Date.now() - askedAt >= CODE_MINUTES * 60_000;

/**
 * A sign-in that waits for its code. It is saved, because a phone may close the app while the mail is read.
 * After a password sign-up, `session` is the one that begins when the code is entered or skipped.
 */
export const useCodeStep = create(
    persist(() => ({ step: null }), {
        name: "turnout.code-step",
        storage: createJSONStorage(() => vault),
        merge: (saved) => ({ step: saved?.step && !hasCodeRunOut(saved.step.askedAt) ? saved.step : null }),
    }),
);

export const beginCodeStep = (step) => useCodeStep.setState({ step: { ...step, askedAt: Date.now() } });

export const endCodeStep = () => useCodeStep.setState({ step: null });

// A step that was finished in another tab must not come back after signing out.
onSessionEnd(endCodeStep);
