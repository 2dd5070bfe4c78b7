import { setTimeout as pause } from "node:timers/promises";
import { makeSignInCode, restoreAccount, suspendAccount } from "../workflows/accounts/operator.js";
import { withStore } from "./withStore.js";

/** Each running server looks for suspended accounts once a second. */
const UNTIL_SERVERS_KNOW = 1200;

export async function suspend(settings, email) {
    await withStore(settings, (store) => store.write((tx) => suspendAccount(tx, email)));
    await pause(UNTIL_SERVERS_KNOW);
    console.log(`${email} is suspended and signed out. To undo it, run "turnout unsuspend ${email}".`);
}

export async function unsuspend(settings, email) {
    await withStore(settings, (store) => store.write((tx) => restoreAccount(tx, email)));
    console.log(`${email} can sign in again.`);
}

export async function printSignInCode(settings, email) {
    const code = await withStore(settings, (store, secret) =>
        store.write((tx) => makeSignInCode(tx, secret, email)),
    );
    console.log(
        `${code} signs in as ${email}. It works once, within 10 minutes, unless they ask for another code.`,
    );
}
