import AxeBuilder from "@axe-core/playwright";
import { populate } from "../demo/community.js";
import { findUser } from "../server/subjects/accounts/users.js";
import { answerUrl } from "../server/subjects/mail/answerTokens.js";
import { expect, test, text } from "./support/test.js";
import { tourOf } from "./support/tour.js";

const LOOKS = [
    { colorScheme: "light", viewport: { width: 390, height: 844 } },
    { colorScheme: "dark", viewport: { width: 360, height: 740 } },
];

for (const look of LOOKS) {
    test(`no screen has a fault of access, ${look.colorScheme}`, async ({ phone, server }, { outputDir }) => {
        test.setTimeout(900_000);
        const community = await populate((name) => server.person(name, { confirmed: true }));
        const [notice] = (await community.waiting.get("/notices")).items;
        const reader = await findUser(server.app.store.read(), community.waiting.id);
        const answerLink = answerUrl(server.app.settings, reader, community.fair.id);

        const faults = [];
        for (const [name, person, path, words, step] of tourOf({ ...community, notice, answerLink })) {
            const page = await phone(person, path, { ...look, reducedMotion: "reduce" });
            await step?.(page);
            await expect.soft(text(page, words).first(), name).toBeVisible();
            await page.screenshot({ path: `${outputDir}/${name}.png` });
            const { violations } = await new AxeBuilder({ page }).analyze();
            for (const { id, nodes } of violations) {
                faults.push(`${name}: ${id}: ${nodes[0].html}`);
            }
            await page.context().close();
        }
        expect(faults).toEqual([]);
    });
}
