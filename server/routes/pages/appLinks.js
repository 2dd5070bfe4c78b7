/** The addresses that a phone opens in the app rather than in its browser. */
const LINKED_PATHS = ["/invite/*", "/answer/*", "/events/*", "/groups/*"];

/** The files by which iOS and Android check that this server vouches for the app. */
export async function appLinks(app) {
    const { iosAppId, androidPackage, androidFingerprints } = app.settings;

    if (iosAppId) {
        const components = LINKED_PATHS.map((path) => ({ "/": path }));
        app.get("/.well-known/apple-app-site-association", async () => ({
            applinks: { details: [{ appIDs: [iosAppId], components }] },
        }));
    }

    if (androidPackage) {
        app.get("/.well-known/assetlinks.json", async () => [
            {
                relation: ["delegate_permission/common.handle_all_urls"],
                target: {
                    namespace: "android_app",
                    package_name: androidPackage,
                    sha256_cert_fingerprints: androidFingerprints,
                },
            },
        ]);
    }
}
