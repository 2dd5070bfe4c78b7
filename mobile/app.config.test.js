import { execFileSync } from "node:child_process";
import { cpSync, mkdtempSync, readFileSync, rmSync, symlinkSync } from "node:fs";
import { tmpdir } from "node:os";
import { dirname, join } from "node:path";
import { Platform } from "react-native";

const mobile = dirname(expect.getState().testPath);
const project = mkdtempSync(join(tmpdir(), "turnout-prebuild-"));
afterAll(() => rmSync(project, { recursive: true }));

/** In a copy, because prebuild also rewrites package.json. It needs neither Apple's SDK nor Google's. */
function prebuild(settings) {
    for (const name of ["package.json", "app.config.js", "theme", "assets"])
        cpSync(join(mobile, name), join(project, name), { recursive: true });
    symlinkSync(join(mobile, "../node_modules"), join(project, "node_modules"), "junction");
    const options = [
        "--platform",
        Platform.OS,
        "--no-install",
        "--template",
        require.resolve("expo/template.tgz"),
    ];
    execFileSync(process.execPath, [require.resolve("expo/bin/cli"), "prebuild", ...options], {
        cwd: project,
        env: { ...process.env, EXPO_OFFLINE: "1", EXPO_NO_TELEMETRY: "1", ...settings },
        stdio: "pipe",
    });
}

const EXPECTED = {
    ios: {
        "ios/Turnout/Info.plist": [
            /UIApplicationSceneManifest[^]*EXExpoAppSceneDelegate/,
            /CFBundleVersion<\/key>\s*<string>42</,
            /<string>turnout<\/string>/,
            /NSCalendarsFullAccessUsageDescription/,
            /BGTaskSchedulerPermittedIdentifiers/,
        ],
        "ios/Turnout/AppDelegate.swift": [/ExpoReactNativeFactoryProvider/],
        "ios/Turnout/Turnout.entitlements": [/applinks:events\.example\.org/],
        "ios/Turnout.xcodeproj/project.pbxproj": [/PRODUCT_BUNDLE_IDENTIFIER = "?org\.example\.events/],
    },
    android: {
        "android/app/build.gradle": [/versionCode 42/, /applicationId 'org\.example\.events'/],
        "android/app/src/main/AndroidManifest.xml": [
            /android:scheme="turnout"/,
            /android:host="events\.example\.org" android:pathPrefix="\/invite\/"/,
            /android:host="events\.example\.org" android:pathPrefix="\/answer\/"/,
            /USE_EXACT_ALARM/,
            /android:allowBackup="false"/,
        ],
    },
};

test("the generated phone project has its links, permissions and build number", () => {
    prebuild({
        TURNOUT_URL: "https://events.example.org",
        TURNOUT_APP_ID: "org.example.events",
        TURNOUT_BUILD: "42",
    });
    for (const [file, patterns] of Object.entries(EXPECTED[Platform.OS])) {
        for (const pattern of patterns) expect(readFileSync(join(project, file), "utf8")).toMatch(pattern);
    }
});
