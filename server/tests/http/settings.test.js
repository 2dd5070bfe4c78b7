import assert from "node:assert/strict";
import { test } from "node:test";
import { parseSettings } from "../../platform/settings.js";

test("with no settings, or empty ones, the server is private to its machine and trusts no proxy", () => {
    const { host, publicUrl, trustProxy } = parseSettings({ PORT: "", DATABASE_URL: "" });
    assert.deepEqual([host, publicUrl, trustProxy], ["127.0.0.1", "http://127.0.0.1:4000", false]);
});

test("settings are taken as people write them", () => {
    const settings = parseSettings({
        PUBLIC_URL: "https://Events.Example.org/",
        TRUST_PROXY: "::1, 10.0.0.0/8",
    });
    assert.deepEqual(
        [settings.publicUrl, settings.trustProxy],
        ["https://events.example.org", ["::1", "10.0.0.0/8"]],
    );
});

test("the operator's contact is a page or an email address", () => {
    const links = ["help@example.org", "mailto:help@example.org", "https://example.org/help"].map(
        (CONTACT_URL) => parseSettings({ CONTACT_URL }).contactUrl,
    );
    assert.deepEqual(links, [
        "mailto:help@example.org",
        "mailto:help@example.org",
        "https://example.org/help",
    ]);
});

test("a bad setting is named, with what it should be", () => {
    const bad = {
        PORT: "70000",
        PUBLIC_URL: "https://example.org/events",
        DATABASE_URL: "mysql://localhost",
        SECRET: "short",
        SMTP_URL: "mail.example.org",
        MAIL_FROM: '"Turnout <events@example.org>"',
        BACKUPS_KEPT: "off",
        TRUST_PROXY: "true",
        SIGNUP: "closed",
        CONTACT_URL: "javascript:alert(1)",
        PRIVACY_URL: "privacy.html",
        IOS_APP_ID: "org.example.app",
        ANDROID_PACKAGE: "turnout",
        ANDROID_CERT_SHA256: "AB:CD",
    };
    for (const [name, value] of Object.entries(bad)) {
        assert.throws(() => parseSettings({ [name]: value }), { message: new RegExp(`^${name} must `) });
    }
    assert.throws(() => parseSettings({ SMTP_URL: "smtp://localhost" }), /MAIL_FROM is needed with SMTP_URL/);
});
