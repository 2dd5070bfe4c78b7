const { COLORS } = require("./theme");

/** The server that a phone build talks to. The web build talks to the one that served it. */
const serverUrl = (process.env.TURNOUT_URL ?? "http://localhost:4000").replace(/\/+$/, "");
const appId = process.env.TURNOUT_APP_ID ?? "org.turnout.app";
const build = process.env.TURNOUT_BUILD ?? "1";
if (!/^[1-9]\d{0,8}$/.test(build)) {
    throw new Error(`TURNOUT_BUILD is "${build}". Use a whole number, higher for each upload to a store.`);
}
const { protocol, hostname } = new URL(serverUrl);
const linkHosts = protocol === "https:" ? [hostname] : [];

module.exports = {
    name: "Turnout",
    slug: "turnout",
    version: require("./package.json").version,
    scheme: "turnout",
    icon: "./assets/icon.png",
    userInterfaceStyle: "automatic",
    updates: { enabled: false },
    experiments: { reactCompiler: true },
    extra: { serverUrl },
    ios: {
        bundleIdentifier: appId,
        buildNumber: build,
        supportsTablet: true,
        associatedDomains: linkHosts.map((host) => `applinks:${host}`),
    },
    android: {
        package: appId,
        versionCode: Number(build),
        allowBackup: false,
        adaptiveIcon: { foregroundImage: "./assets/icon-foreground.png", backgroundColor: COLORS.light.fill },
        permissions: ["android.permission.SCHEDULE_EXACT_ALARM", "android.permission.USE_EXACT_ALARM"],
        intentFilters: linkHosts.map((host) => ({
            action: "VIEW",
            autoVerify: true,
            category: ["BROWSABLE", "DEFAULT"],
            data: ["/invite/", "/answer/", "/events/", "/groups/"].map((pathPrefix) => ({
                scheme: "https",
                host,
                pathPrefix,
            })),
        })),
    },
    web: { output: "single" },
    plugins: [
        "@react-native-community/datetimepicker",
        "expo-background-task",
        "expo-font",
        "expo-image",
        "expo-localization",
        "expo-secure-store",
        "expo-sharing",
        // iOS 27 does not launch an app without a scene manifest.
        ["expo-build-properties", { ios: { enableSceneSupport: true } }],
        [
            "expo-calendar",
            { calendarPermission: "Turnout adds the events that you choose to your calendar." },
        ],
        [
            "expo-image-picker",
            {
                photosPermission:
                    "Turnout uses the photo that you choose as your picture or a group's cover.",
                cameraPermission: false,
                microphonePermission: false,
            },
        ],
        ["expo-notifications", { icon: "./assets/notification.png", color: COLORS.light.fill }],
        [
            "expo-splash-screen",
            {
                image: "./assets/splash.png",
                imageWidth: 120,
                backgroundColor: COLORS.light.page,
                dark: { backgroundColor: COLORS.dark.page },
            },
        ],
    ],
};
