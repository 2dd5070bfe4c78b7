import { create } from "zustand";
import { createJSONStorage, persist } from "zustand/middleware";
import { vault } from "../device/vault";
import { api, isTemporary } from "./api";

const RETRY_MILLISECONDS = 3000;

/** The tokens that were signed out on this device, and that the server has not ended yet. */
const signOuts = create(
    persist(() => ({ tokens: [] }), { name: "turnout.sign-outs", storage: createJSONStorage(() => vault) }),
);

async function tellServer(token) {
    try {
        await api.post("/auth/sign-out", undefined, undefined, { token });
    } catch (error) {
        if (isTemporary(error)) return void setTimeout(() => tellServer(token), RETRY_MILLISECONDS);
    }
    signOuts.setState(({ tokens }) => ({ tokens: tokens.filter((other) => other !== token) }));
}

/** Ends the session on the server, now or as soon as it can be reached. */
export function revokeToken(token) {
    signOuts.setState(({ tokens }) => ({ tokens: [...tokens, token] }));
    return tellServer(token);
}

/** For the start of the app. */
export const resumeSignOuts = () => signOuts.getState().tokens.forEach(tellServer);
