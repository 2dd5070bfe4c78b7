import sharp from "sharp";
import { accountSteps, PASSWORD } from "../server/testing/accounts.js";
import { createEvent, createGroup, inHours } from "../server/testing/scenes.js";
import { button, expect, field, signUp, test, text } from "./support/test.js";

const PHOTO = await sharp({ create: { width: 1200, height: 900, channels: 3, background: "teal" } })
    .jpeg()
    .toBuffer();

async function choosePhoto(page, label, buffer, mimeType = "image/jpeg") {
    const chooser = page.waitForEvent("filechooser");
    await button(page, label).click();
    await (await chooser).setFiles({ name: "chosen", mimeType, buffer });
}

const shownWidth = (page) =>
    page
        .locator("img")
        .last()
        .evaluate((image) => image.naturalWidth);

test("a phone and a photo given at sign-up are in the profile", async ({ phone }) => {
    const page = await phone(null, "/profile");
    await button(page, "Add a phone or photo").click();
    await field(page, "Phone (optional)").fill("+44 7700 900123");
    await choosePhoto(page, "Choose photo", PHOTO);
    await expect(button(page, "Change photo")).toBeVisible();
    await signUp(page, "Ann");

    await expect(button(page, "Sign out")).toBeVisible();
    await expect(field(page, "Phone (optional)")).toHaveValue("+44 7700 900123");
    await expect.poll(() => shownWidth(page)).toBe(384);
    await button(page, "Remove photo").click();
    await expect(button(page, "Choose photo")).toBeVisible();
});

test("a file that is not a picture is refused in words, whatever it claims to be", async ({
    server,
    phone,
}) => {
    for (const mimeType of ["text/plain", "image/jpeg"]) {
        const page = await phone(await server.person(), "/profile");
        await choosePhoto(page, "Choose photo", Buffer.from("Dear committee"), mimeType);
        await expect(text(page, "That is not a picture")).toBeVisible();
    }
});

test("the name, phone, sharing and password are changed in Profile", async ({ server, phone }) => {
    const steps = accountSteps(server);
    const ann = await steps.signUp();
    const page = await phone(ann, "/profile");
    await field(page, "Your name").fill(" Ann  Lee");
    await field(page, "Phone (optional)").fill("ring me");
    await page.getByRole("switch", { name: "Share my email" }).click();
    await expect(page.getByRole("switch", { name: "Share my email" })).toBeChecked();
    await button(page, "Save").click();
    await expect(text(page, "Enter a number like")).toBeVisible();
    await field(page, "Phone (optional)").fill("0117 496 0000");
    await button(page, "Save").click();
    await expect(button(page, "Save")).toBeHidden();

    await button(page, "Change password").click();
    await field(page, "New password").fill("battery staple");
    await button(page, "Save password").click();
    await expect(text(page, "That is not your current password.")).toBeVisible();
    await field(page, "Current password").fill(PASSWORD);
    await button(page, "Save password").click();
    await expect(text(page, "Your new password is set.")).toBeVisible();
    expect(await steps.signIn(ann.email, "battery staple")).toMatchObject({
        display_name: "Ann Lee",
        phone: "0117 496 0000",
        share_email: true,
        share_phone: false,
    });
});

test("saving the name keeps a phone number that another device has just changed", async ({
    server,
    phone,
}) => {
    const ann = await server.person();
    const page = await phone(ann, "/profile");
    await field(page, "Your name").fill("Ann Lee");
    await ann.patch("/me", { phone: "0117 496 0000" });
    await expect(field(page, "Phone (optional)")).toHaveValue("0117 496 0000");
    await button(page, "Save").click();
    await expect(text(page, "Saved.")).toBeVisible();
    expect(await ann.get("/me")).toMatchObject({ display_name: "Ann Lee", phone: "0117 496 0000" });
});

test("deleting an account says what goes, and leads to the hand-over first", async ({ server, phone }) => {
    const [ann, bob] = await server.people(2);
    const group = await createGroup(ann, [bob], { name: "Choir" });
    await createEvent(ann, { title: "Picnic" });
    const fair = await createEvent(ann, { title: "Fair" });
    await server.db
        .updateTable("events")
        .set({ starts_at: inHours(-1) })
        .where("id", "=", fair.id)
        .execute();
    const page = await phone(ann, "/profile");
    await button(page, "Delete account").click();
    await expect(page.getByRole("dialog")).toContainText(/are cancelledPicnic.*take no more answersFair/);
    await expect(button(page, "Delete my account")).toBeDisabled();
    await button(page, /Hand over Choir/).click();
    await expect(page).toHaveURL(new RegExp(`/groups/${group.id}`));

    await ann.patch(`/groups/${group.id}/members/${bob.id}`, { role: "owner" });
    await page.goBack();
    await button(page, "Delete account").click();
    await button(page, "Delete my account").click();
    await button(page, "Delete for good").click();
    await expect(button(page, "Create account")).toBeVisible();
    await expect(ann.get("/me")).rejects.toMatchObject({ code: "unauthorized" });
});
