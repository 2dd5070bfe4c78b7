import { accountSteps } from "../server/testing/accounts.js";
import { makeSignInCode } from "../server/workflows/accounts/operator.js";
import { button, expect, field, signUp, test, text } from "./support/test.js";

const HOME = "Nothing planned yet";

async function beginSignIn(page, email) {
    await page.getByRole("radio", { name: "Sign in" }).click();
    await field(page, "Email").fill(email);
}

async function typeMailedCode(page, mailbox, email) {
    await field(page, "Code").fill((await mailbox.next(email, /\d{6}/)).code);
}

test("someone signs up, stays in over a reload, signs out and signs in again", async ({ phone }) => {
    const page = await phone(null);
    await button(page, "Create account").click();
    await expect(text(page, "Enter your name.")).toBeVisible();
    await expect(text(page, "Use at least 8 characters.")).toBeVisible();
    await signUp(page, "Ann");
    await expect(text(page, HOME)).toBeVisible();
    await page.reload();
    await page.getByRole("tab", { name: "Profile" }).click();
    await button(page, "Sign out").click();

    await signUp(page, "Ann");
    await expect(text(page, "There is already an account with this address")).toBeVisible();
    await page.getByRole("radio", { name: "Sign in" }).click();
    await field(page, "Password").fill("a wrong guess");
    await field(page, "Password").press("Enter");
    await expect(text(page, "That email and password do not match.")).toBeVisible();
    await field(page, "Password").fill("a long password");
    await field(page, "Password").press("Enter");
    await expect(text(page, HOME)).toBeVisible();
});

test("an unreachable server shows an error and keeps the form", async ({ phone }) => {
    const page = await phone(null);
    await page.route("**/api/auth/**", (route) => route.abort());
    await signUp(page, "Ann");
    await expect(text(page, "Cannot reach the server")).toBeVisible();
    await page.unrouteAll();
    await button(page, "Create account").click();
    await expect(text(page, HOME)).toBeVisible();
});

test("a session that ends elsewhere returns to Sign-in, which says why, and is forgotten", async ({
    server,
    phone,
}) => {
    const ann = await server.person();
    const page = await phone(ann);
    await expect(text(page, HOME)).toBeVisible();
    await ann.post("/auth/sign-out");
    await expect(button(page, "Sign in")).toBeVisible();
    await expect(text(page, "You were signed out.")).toBeVisible();
    expect(await page.evaluate(() => JSON.stringify(localStorage))).not.toContain(ann.token);
});

test("a newcomer who asks for a code under Sign in is asked for their name", async ({ server, phone }) => {
    const { mailbox } = accountSteps(server);
    const page = await phone(null);
    await beginSignIn(page, " Ann@Example.org");
    await button(page, "Email me a code instead").click();
    await button(page, "Email me a code").click();
    await expect(text(page, "This server sends no mail")).toBeVisible();
    await typeMailedCode(page, mailbox, "ann@example.org");
    await button(page, "Sign in").click();
    await field(page, "Your name").fill("Ann");
    await button(page, "Sign in").click();
    await expect(text(page, HOME)).toBeVisible();
});

test("a code from the operator is entered without asking for another", async ({ server, phone }) => {
    const { email } = await server.person();
    const { store, settings } = server.app;
    const code = await store.write((tx) => makeSignInCode(tx, settings.secret, email));
    const page = await phone(null);
    await beginSignIn(page, email);
    await button(page, "I have a code").click();
    await field(page, "Code").fill(code);
    await button(page, "Sign in").click();
    await expect(text(page, HOME)).toBeVisible();
});

test("a forgotten password is replaced with a code", async ({ server, phone }) => {
    const steps = accountSteps(server);
    const { email, id } = await steps.signUp();
    const page = await phone(null);
    await beginSignIn(page, email);
    await button(page, "I forgot my password").click();
    await typeMailedCode(page, steps.mailbox, email);
    await field(page, "New password").fill("battery staple");
    await button(page, "Sign in").click();
    await expect(text(page, HOME)).toBeVisible();
    expect((await steps.signIn(email, "battery staple")).id).toBe(id);
});

test("when a code drops the old password, a new one is offered", async ({ server, phone }) => {
    const steps = accountSteps(server);
    const { email, id } = await steps.signUp();
    const page = await phone(null);
    await beginSignIn(page, email);
    await button(page, "Email me a code instead").click();
    await button(page, "Email me a code").click();
    await typeMailedCode(page, steps.mailbox, email);
    await button(page, "Sign in").click();
    await button(page, "Set password").click();
    await field(page, "New password").fill("battery staple");
    await button(page, "Save password").click();
    await expect(button(page, "Change password")).toBeVisible();
    expect((await steps.signIn(email, "battery staple")).id).toBe(id);
});
