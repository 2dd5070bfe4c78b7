import { deviceToken } from "./deviceToken";
import { createListeners } from "./listeners";
import { permission } from "./permission";

const receivers = createListeners();
const openers = createListeners();

// Missing over plain HTTP, where there are no notifications either.
const { serviceWorker } = navigator;
serviceWorker?.addEventListener("message", ({ data: notice }) => openers.tell(notice));

async function showInBrowser(notice) {
    const registration = await serviceWorker.ready;
    // With a tag, several tabs raise one notification between them.
    await registration.showNotification(notice.title, { body: notice.body, tag: notice.id, data: notice });
}

/** A page can schedule nothing for later, so it shows the server's notices as they come, while it is open. */
export const pushGateway = {
    register: deviceToken,
    onReceive: receivers.add,
    onOpen: openers.add,

    async deliver(userId, notice) {
        if (notice.silent) return;
        if (!document.hasFocus() && (await permission.read()) === "granted") await showInBrowser(notice);
        else receivers.tell(notice);
    },
};
