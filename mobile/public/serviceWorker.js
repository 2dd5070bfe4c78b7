/* global BUILD, FILES */

/*
 * Opens the app offline, and shows notifications, which phones' browsers do only through a service worker.
 * The build puts its id and its files above this. Only those are ever saved: no reply, and no page with a preview.
 */

const PATIENCE_MILLISECONDS = 4000;

const saved = (address) => caches.match(address, { cacheName: BUILD, ignoreVary: true });

async function saveBuild() {
    await (await caches.open(BUILD)).addAll(FILES);
    await self.skipWaiting();
}

async function replaceOlderBuilds() {
    for (const name of await caches.keys()) if (name !== BUILD) await caches.delete(name);
    await self.clients.claim();
}

/** The server's page, so that a visit gets the newest build, or else the saved one. */
async function loadPage(request) {
    const loading = fetch(request);
    const tooLate = new Promise((resolve) => setTimeout(resolve, PATIENCE_MILLISECONDS));
    const page = await Promise.race([loading, tooLate]).catch(() => {});
    // While the server restarts, a proxy answers in its place.
    return page?.status < 500 ? page : ((await saved("/index.html")) ?? loading);
}

self.addEventListener("install", (event) => event.waitUntil(saveBuild()));

self.addEventListener("activate", (event) => event.waitUntil(replaceOlderBuilds()));

self.addEventListener("fetch", (event) => {
    const { request } = event;
    const { pathname } = new URL(request.url);
    const isScreen = request.mode === "navigate" && !/^\/(api|previews)\//.test(pathname);
    if (isScreen) event.respondWith(loadPage(request));
    else if (FILES.includes(pathname))
        event.respondWith(saved(pathname).then((file) => file ?? fetch(request)));
});

async function openNotice(notice) {
    const [tab] = await self.clients.matchAll({ type: "window", includeUncontrolled: true });
    if (!tab) return self.clients.openWindow("/notifications");
    tab.postMessage(notice);
    return tab.focus();
}

self.addEventListener("notificationclick", (click) => {
    click.notification.close();
    click.waitUntil(openNotice(click.notification.data));
});
