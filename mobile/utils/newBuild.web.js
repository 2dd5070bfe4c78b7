import { MINUTE } from "../../contract/time";

const LAST_RELOAD = "turnout.reloaded";
const RETRY_MILLISECONDS = 3000;

let retry;

const isUserBusy = () =>
    document.querySelector("input:focus, textarea:focus, [aria-modal], [aria-busy=true]");

// A proxy that holds on to the old page would otherwise cause reloads without end.
const hasJustReloaded = () => Date.now() - Number(sessionStorage.getItem(LAST_RELOAD)) < MINUTE;

function reloadWhenIdle() {
    clearTimeout(retry);
    if (isUserBusy() || hasJustReloaded()) {
        retry = setTimeout(reloadWhenIdle, RETRY_MILLISECONDS);
        return false;
    }
    sessionStorage.setItem(LAST_RELOAD, Date.now());
    location.reload();
    return true;
}

/** If the server now has another build, reloads at a moment when that loses nothing. Resolves to whether that is now. */
export async function reloadIfOutdated() {
    const served = await fetch("/build.json")
        .then((response) => response.json())
        .catch(() => ({}));
    const running = document.querySelector("meta[name=build]").content;
    return Boolean(served.build) && served.build !== running && reloadWhenIdle();
}
