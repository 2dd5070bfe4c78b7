import { recordBounce } from "../server/subjects/mail/bounces.js";
import { otherThan } from "../server/testing/accounts.js";
import { answer, createEvent, createGroup, shareLink } from "../server/testing/scenes.js";
import { button, expect, field, signUpByCode, takeCode, test, text } from "./support/test.js";

const HOME = "Nothing planned yet";
const ANN = "ann@example.org";

test.use({ sendsMail: true });

test("where mail is sent, sign-up is by code, and outlives a reload while the mail is read", async ({
    phone,
    smtp,
}) => {
    const page = await phone(null);
    await field(page, "Your name").fill("Ann");
    await page.reload();
    await expect(field(page, "Your name")).toHaveValue("Ann");
    await expect(field(page, "Password")).toHaveCount(0);
    await field(page, "Email").fill(ANN);
    await button(page, "Email me a code").click();
    await expect(text(page, `on their way to ${ANN}`)).toBeVisible();

    await page.reload();
    await field(page, "Code").fill(await takeCode(smtp, ANN));
    await button(page, "Create account").click();
    await page.getByRole("tab", { name: "Profile" }).click();
    await expect(field(page, "Your name")).toHaveValue("Ann");
    await expect(button(page, "Confirm my address")).toHaveCount(0);

    await button(page, `Email address: ${ANN}`).click();
    await field(page, "New address").fill("lee@example.org");
    await button(page, "Email me a code").click();
    await field(page, "Code").fill(await takeCode(smtp, "lee@example.org"));
    await field(page, "Code for your old address").fill(await takeCode(smtp, ANN));
    await button(page, "Change my address").click();
    await expect(button(page, "Email address: lee@example.org")).toBeVisible();
});

test("a password sign-up goes straight on to the code, which keeps the password", async ({
    server,
    phone,
    smtp,
}) => {
    const page = await phone(null);
    await field(page, "Your name").fill("Ann");
    await field(page, "Email").fill(ANN);
    await button(page, "Use a password instead").click();
    await field(page, "Password").fill("a long password");
    await button(page, "Create account").click();
    await expect(button(page, "Skip for now")).toBeVisible();
    await field(page, "Code").fill(await takeCode(smtp, ANN));
    await button(page, "Confirm").click();

    await expect(text(page, HOME)).toBeVisible();
    const { user } = await server.stranger.post("/auth/sign-in", { email: ANN, password: "a long password" });
    expect(user.email_confirmed).toBe(true);
});

test("the answer bar says that no mail will come, and asking again an hour later sends a new code", async ({
    server,
    phone,
    smtp,
}) => {
    const ann = await server.person("Ann", { confirmed: true });
    await server.app.store.write((tx) => recordBounce(tx, ann.email));
    const event = await createEvent(await server.person(), { visibility: "open" });
    await answer(ann, event);
    const page = await phone(ann, `/events/${event.id}`);
    await expect(text(page, "No mail will come: your address has bounced.")).toBeVisible();
    await button(page, "Confirm my address").click();
    await takeCode(smtp, ann.email);
    await button(page, "Close").click();

    await page.clock.setFixedTime(Date.now() + 3_600_000);
    await button(page, "Confirm my address").click();
    const second = await takeCode(smtp, ann.email);
    await field(page, "Code").fill(otherThan(second));
    await button(page, "Confirm").click();
    await expect(text(page, "That code is wrong or has run out")).toBeVisible();
    await field(page, "Code").fill(second);
    await button(page, "Confirm").click();
    await expect(text(page, "Your address is confirmed.")).toBeVisible();
    await expect(text(page, "No mail will come")).toHaveCount(0);
});

test("while mail is failing, no code is said to be on its way, and sign-up is by password", async ({
    phone,
    smtp,
}) => {
    const page = await phone(null);
    await page.getByRole("radio", { name: "Sign in" }).click();
    await field(page, "Email").fill(ANN);
    await smtp.stop();
    await button(page, "Email me a code").click();
    await expect(text(page, "This server cannot send mail right now.")).toBeVisible({ timeout: 30_000 });
    await expect(text(page, "on their way")).toHaveCount(0);
    await expect(field(await phone(null), "Password")).toBeVisible();
});

test.describe("with sign-up by invite only", () => {
    test.use({
        settings: {
            SIGNUP: "invite",
            CONTACT_URL: "mailto:help@example.org",
            PRIVACY_URL: "https://example.org/privacy",
        },
    });

    test("Sign-in says so, and an invite's link still makes an account", async ({ server, phone, smtp }) => {
        const owner = await server.person();
        const { code } = await shareLink(owner, await createGroup(owner));
        const page = await phone(null);
        await expect(text(page, "New accounts here are by invitation.")).toBeVisible();
        await expect(field(page, "Your name")).toHaveCount(0);

        await page.goto(`/invite/${code}`);
        await signUpByCode(page, "Ann", smtp, "Join the group");
        await expect(page.getByRole("tab", { name: "Members" })).toBeVisible();
        await page.goto("/profile");
        for (const name of ["Contact", "Privacy"])
            await expect(page.getByRole("link", { name })).toBeVisible();
    });
});
