import { fileURLToPath } from "node:url";
import { test as base, expect } from "@playwright/test";
import { eventually } from "../../server/testing/mailbox.js";
import { startTestServer } from "../../server/testing/server.js";
import { startSmtpServer } from "../../server/testing/smtp.js";

export { expect };

const WEB_BUILD = fileURLToPath(new URL("../../web", import.meta.url));

// The browser logs every refused request and lost connection itself, and tests cause those on purpose.
const NETWORK_NOISE = /Failed to load resource|WebSocket (connection|is closed|is already in CLOSING)/;

/** Resolves once the server has let the page's socket in, or turned it away. Until then, live news is missed. */
const socketAnswered = (page) =>
    new Promise((resolve) =>
        page.on("websocket", (socket) =>
            socket.on("framereceived", ({ payload }) => /^4[04]/.test(payload) && resolve()),
        ),
    );

export const test = base.extend({
    /** The server's environment. Set it with `test.use({ settings })`. */
    settings: [{}, { option: true }],

    /** With `test.use({ sendsMail: true })`, mail goes to `smtp`, a real SMTP server on loopback. */
    sendsMail: [false, { option: true }],

    async smtp({ sendsMail }, use) {
        const smtp = sendsMail ? await startSmtpServer() : null;
        await use(smtp);
        await smtp?.stop();
    },

    /** The real server with the web build, empty for each test. It has all that a server test's has. */
    async server({ settings, smtp }, use) {
        const server = await startTestServer({ ...smtp?.variables, ...settings }, { webDir: WEB_BUILD });
        await use(server);
        await server.close();
    },

    /**
     * `phone(person, path, options)` opens the app in a browser of its own, signed in unless `person` is null.
     * The test fails if any page logs an error or a warning, or contacts another host.
     */
    async phone({ browser, server }, use) {
        const contexts = [];
        const faults = [];
        await use(async (person, path = "/", options = {}) => {
            const session =
                person && JSON.stringify({ state: { token: person.token, userId: person.id }, version: 0 });
            const localStorage = session ? [{ name: "turnout.session", value: session }] : [];
            const storageState = { cookies: [], origins: [{ origin: server.url, localStorage }] };
            const context = await browser.newContext({ baseURL: server.url, storageState, ...options });
            contexts.push(context);
            const page = await context.newPage();
            page.on("pageerror", (error) => faults.push(error.stack));
            page.on(
                "request",
                (request) =>
                    request.url().includes(server.url) ||
                    /^data:/.test(request.url()) ||
                    faults.push(request.url()),
            );
            page.on("console", (message) => {
                const isFault =
                    ["error", "warning"].includes(message.type()) && !NETWORK_NOISE.test(message.text());
                if (isFault) faults.push(message.text());
            });
            await Promise.all([person && socketAnswered(page), page.goto(path)]);
            return page;
        });
        await Promise.all(contexts.map((context) => context.close()));
        expect(faults).toEqual([]);
    },
});

/* Screens further down the stack stay in the page, hidden, so these look only at what shows. */

export const button = (page, name) => page.getByRole("button", { name, exact: typeof name === "string" });

export const field = (page, label) => page.getByLabel(label, { exact: true }).filter({ visible: true });

export const text = (page, words) => page.getByText(words).filter({ visible: true });

async function introduce(page, name) {
    const email = `${name.toLowerCase().replaceAll(" ", ".")}@example.org`;
    await field(page, "Your name").fill(name);
    await field(page, "Email").fill(email);
    return email;
}

/** By password, as name@example.org, which leaves the address unconfirmed. */
export async function signUp(page, name, submitLabel = "Create account") {
    const { sends_mail } = await (await page.request.get("/api/health")).json();
    await introduce(page, name);
    if (sends_mail) await button(page, "Use a password instead").click();
    await field(page, "Password").fill("a long password");
    await button(page, submitLabel).click();
    if (sends_mail) await button(page, "Skip for now").click();
}

/** Waits for a code to the address that this has not given before. */
export async function takeCode(smtp, email) {
    const isNewCode = (mail) => mail.to === email && mail.code && !mail.isTaken;
    const mail = await eventually(() => smtp.received.find(isNewCode), `a code to ${email}`);
    mail.isTaken = true;
    return mail.code;
}

/** The default way where the server sends mail. */
export async function signUpByCode(page, name, smtp, submitLabel = "Create account") {
    const email = await introduce(page, name);
    await button(page, "Email me a code").click();
    await field(page, "Code").fill(await takeCode(smtp, email));
    await button(page, submitLabel).click();
}

/** Signs up under an event's share link, and waits until that page, which has answer buttons too, has gone. */
export async function joinByLink(page, name) {
    await signUp(page, name, "Join and answer");
    await expect(button(page, "Not now")).toBeHidden();
}
