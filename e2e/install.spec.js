import { cpSync, mkdtempSync, readFileSync, rmSync, writeFileSync } from "node:fs";
import { tmpdir } from "node:os";
import { join } from "node:path";
import { createEvent, shareLink } from "../server/testing/scenes.js";
import { startTestServer } from "../server/testing/server.js";
import { button, expect, field, test as base, text } from "./support/test.js";

const test = base.extend({
    /** It serves a copy of the build, which `upgrade` turns into another. */
    async server({ settings }, use) {
        const webDir = mkdtempSync(join(tmpdir(), "turnout-web-"));
        const renamed = ["index.html", "build.json", "serviceWorker.js"];
        const isNeeded = (file) => !renamed.some((name) => file.includes(`${name}.`));
        cpSync(new URL("../web", import.meta.url), webDir, { recursive: true, filter: isNeeded });
        const read = (name) => readFileSync(join(webDir, name), "utf8");
        const { build } = JSON.parse(read("build.json"));

        const server = await startTestServer(settings, { webDir });
        const upgrade = () =>
            renamed.forEach((name) => writeFileSync(join(webDir, name), read(name).replace(build, "next")));
        await use(Object.assign(server, { upgrade }));
        await server.close();
        rmSync(webDir, { recursive: true });
    },
});

const untilSaved = (page) => page.waitForFunction(() => navigator.serviceWorker.controller);

const savedPaths = (page) =>
    page.evaluate(async () => {
        const copies = await Promise.all(
            (await caches.keys()).map(async (name) => (await caches.open(name)).keys()),
        );
        return copies.flat().map(({ url }) => new URL(url).pathname);
    });

const runningBuild = (page) => page.locator("meta[name=build]");

test("the web app can be installed, and opens offline on a saved copy that holds only its own files", async ({
    server,
    phone,
}) => {
    const host = await server.person();
    const event = await createEvent(host, { title: "Secret supper" });
    const page = await phone(host);
    await untilSaved(page);
    await page.goto((await shareLink(host, event)).url);
    await page.goto(`/events/${event.id}`);
    await page.waitForFunction(
        (id) => localStorage.getItem("turnout.cache")?.includes(`"/events/${id}"`),
        event.id,
    );

    const devTools = await page.context().newCDPSession(page);
    const { installabilityErrors } = await devTools.send("Page.getInstallabilityErrors");
    expect(installabilityErrors.filter(({ errorId }) => errorId !== "in-incognito")).toEqual([]);
    const { errors, data } = await devTools.send("Page.getAppManifest");
    expect(errors).toEqual([]);
    for (const { src } of JSON.parse(data).icons) await expect(await page.request.get(src)).toBeOK();
    expect((await savedPaths(page)).filter((path) => !/\.(js|css|woff2)$/.test(path))).toEqual([
        "/index.html",
    ]);

    await devTools.send("Network.clearBrowserCache");
    await page.context().setOffline(true);
    await page.reload();
    await expect(page.getByRole("heading", { name: "Secret supper" })).toBeVisible();
    await expect(text(page, /^Offline/)).toBeVisible();
});

test("after an upgrade a tab moves to the new build, but not while someone is typing", async ({
    server,
    phone,
}) => {
    const page = await phone(await server.person(), "/event-form");
    await untilSaved(page);
    await field(page, "Title").fill("Half a");

    await page.context().setOffline(true);
    server.upgrade();
    await Promise.all([page.waitForResponse("/build.json"), page.context().setOffline(false)]);
    await field(page, "Title").pressSequentially(" plan");
    await expect(runningBuild(page)).not.toHaveAttribute("content", "next");

    await field(page, "Title").blur();
    await expect(runningBuild(page)).toHaveAttribute("content", "next");
    await expect(field(page, "Title")).toHaveValue("Half a plan");
    await expect.poll(() => page.evaluate(() => caches.keys())).toEqual(["next"]);
});

test("a tab whose second script has gone with the old build loads the new one", async ({ server, phone }) => {
    const page = await phone(await server.person());
    await untilSaved(page);
    await page.evaluate(async () => (await navigator.serviceWorker.ready).unregister());
    const upgradeInstead = (route) => (server.upgrade(), route.fulfill({ status: 404 }));
    await page.route("**/laterParts-*.js", upgradeInstead, { times: 1 });

    await page.reload({ waitUntil: "commit" });
    await expect(runningBuild(page)).toHaveAttribute("content", "next");
    await expect(button(page, "Create")).toBeVisible();
});

test("a first visit to an invite needs under 300 kB", async ({ server, browser }) => {
    const host = await server.person();
    const { url } = await shareLink(host, await createEvent(host));
    const page = await browser.newPage();
    const requests = [];
    page.on("requestfinished", (request) => requests.push(request));
    await page.route("**/laterParts-*.js", (route) => route.abort());

    await page.goto(url, { waitUntil: "networkidle" });
    await field(page, "Your name").fill("Newcomer");
    const sizes = await Promise.all(requests.map((request) => request.sizes()));
    expect(sizes.reduce((sum, { responseBodySize }) => sum + responseBodySize, 0)).toBeLessThan(300_000);
    await page.close();
});
