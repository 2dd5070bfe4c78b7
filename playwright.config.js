import { defineConfig } from "@playwright/test";
import { findChromium } from "./e2e/support/chromium.js";

const PHONE = { viewport: { width: 390, height: 844 }, locale: "en-GB", timezoneId: "Europe/London" };

// The first two load two hidden pages for each window, at twice the cost of the app. The flag replaces
// Playwright's own list, so the rest are those of it that keep the browser predictable and off the network.
const UNWANTED_FEATURES = `WebUIOmniboxPopup WebUIOmniboxAimPopup
    AimEnabled AvoidUnnecessaryBeforeUnloadCheckSync DestroyProfileOnBrowserClose HttpsFirstBalancedModeAutoEnable
    HttpsUpgrades LensOverlay MediaRouter NetworkTimeServiceQuerying OptimizationHints PaintHolding
    PreconnectToSearch ThirdPartyStoragePartitioning`.split(/\s+/);

export default defineConfig({
    testDir: "e2e",
    timeout: 120_000,
    expect: { timeout: 15_000 },
    workers: "50%",
    forbidOnly: true,
    reporter: "list",
    use: {
        ...PHONE,
        actionTimeout: 20_000,
        screenshot: "only-on-failure",
        // The whole browser: Playwright's cut-down one has no notifications.
        channel: "chromium",
        launchOptions: { executablePath: findChromium(), args: [`--disable-features=${UNWANTED_FEATURES}`] },
    },
});
