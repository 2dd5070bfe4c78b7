import { codeSessionReply, deletionReply, sessionReply, userReply } from "../../contract/accounts";
import { counted } from "../../contract/words";
import { confirm } from "../context/dialog";
import { unsentMessages } from "../context/outbox";
import { endSession, useSession } from "../context/session";
import { api } from "../utils/api";
import { refresh, remember } from "../utils/cache";
import { startOver } from "../utils/navigation";
import { savePicture } from "../utils/pictures";
import { revokeToken } from "../utils/signOuts";
import { useResource } from "./resource";

export const useMe = () => useResource("/me", userReply);

function keepMe(me) {
    remember("/me", me);
    return me;
}

export const useDeletionPlan = () => useResource("/me/deletion", deletionReply);

/* These three give a session, which the caller begins. */

export const signUp = (details) => api.post("/auth/sign-up", details, sessionReply);

export const signIn = (details) => api.post("/auth/sign-in", details, sessionReply);

/** With the `token` of a session that has not begun, the account keeps that session and its password. */
export const signInByCode = (details, token) =>
    api.post("/auth/code/verify", details, codeSessionReply, { token });

export const requestCode = (email) => api.post("/auth/code", { email });

/** For someone who is signed in. With a `password` among the details, it replaces a forgotten one. */
export const confirmAddress = async (details) => keepMe((await signInByCode(details)).user);

export const saveAddress = async (details) => keepMe(await api.put("/me/email", details, userReply));

export const saveProfile = async (changes) => keepMe(await api.patch("/me", changes, userReply));

export const savePassword = async (passwords) => keepMe(await api.put("/me/password", passwords, userReply));

export async function saveAvatar(picture) {
    await savePicture("/me/avatar", picture);
    await refresh();
}

function forgetAccount() {
    endSession();
    startOver();
}

export async function signOut() {
    const unsent = unsentMessages();
    if (unsent.length > 0) {
        const isSure = await confirm({
            title: "Sign out?",
            message: `${counted(unsent.length, "unsent message")} will be lost.`,
            confirmLabel: "Sign out anyway",
            tone: "danger",
        });
        if (!isSure) return;
    }
    revokeToken(useSession.getState().token);
    forgetAccount();
}

export async function deleteAccount() {
    await api.delete("/me");
    forgetAccount();
}
