import AxeBuilder from "@axe-core/playwright";
import { button, expect, test } from "./support/test.js";

test("a question over a sheet passes axe, and Escape closes only the question", async ({ server, phone }) => {
    const page = await phone(await server.person(), "/profile", { reducedMotion: "reduce" });
    await button(page, /^Calendar feed/).click();
    await button(page, "Turn on my feed").click();
    await button(page, "Turn off this address").click();
    await expect(button(page, "Turn it off")).toBeVisible();
    expect((await new AxeBuilder({ page }).analyze()).violations).toEqual([]);

    await page.keyboard.press("Escape");
    await expect(button(page, "Turn it off")).toBeHidden();
    await expect(button(page, "Turn off this address")).toBeFocused();
});
