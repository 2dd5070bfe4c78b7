import { readdirSync } from "node:fs";
import js from "@eslint/js";
import expo from "eslint-config-expo/flat.js";
import imports from "eslint-plugin-import";
import { defineConfig, globalIgnores } from "eslint/config";
import globals from "globals";

/**
 * For each folder, its parts from the lowest up. A part imports only those listed before it, so no folders can
 * form a circle. One that is not listed may import all that are, and is imported by none.
 */
const ORDER = {
    server: "platform access subjects workflows routes commands testing",
    "server/platform": "jobs db smtp",
    "server/subjects": `allowances locks creations news mail calendar accounts images removals groups events chat notices
        invites rsvps tasks polls eventViews`,
    "server/workflows": "addresses access invites answers events chat groups",
    "server/routes": "sockets",
    mobile: "assets theme device live context utils hooks components app testing",
    "mobile/components": `images people calendar export accounts safety chat notices updates polls tasks rsvps invites
        events groups`,
};

function zonesIn(folder, order) {
    const listed = order.split(/\s+/);
    const parts = readdirSync(new URL(folder, import.meta.url), { withFileTypes: true })
        .filter((entry) => entry.isDirectory() && entry.name !== "node_modules")
        .map(({ name }) => name);
    return parts.flatMap((part) => {
        const lower = listed.includes(part) ? listed.slice(0, listed.indexOf(part)) : listed;
        return parts
            .filter((other) => other !== part && !lower.includes(other))
            .map((other) => ({
                target: `${folder}/${part}`,
                from: `${folder}/${other}`,
                message: `${other} does not come before ${part} in the ORDER of eslint.config.js.`,
            }));
    });
}

const zones = [
    ...Object.entries(ORDER).flatMap(([folder, order]) => zonesIn(folder, order)),
    { target: "contract", from: ["server", "mobile"] },
    { target: "server", from: "mobile" },
    { target: "mobile", from: "server", except: ["./testing"] },
];

export default defineConfig([
    globalIgnores(["web", "data", "test-results", "mobile/dist", "mobile/.expo"]),
    {
        ignores: ["mobile/**"],
        extends: [js.configs.recommended],
        plugins: { import: imports },
        languageOptions: { globals: globals.nodeBuiltin },
        rules: {
            "no-unused-vars": ["error", { ignoreRestSiblings: true }],
            eqeqeq: "error",
            "prefer-const": "error",
            "no-restricted-imports": [
                "error",
                { name: "kysely", message: "Use server/platform/db/kysely.js." },
            ],
            "import/named": "error",
        },
        settings: { "import/ignore": ["node_modules"] },
    },
    // Callbacks that Playwright runs inside the page.
    { files: ["e2e/**", "bench/**"], languageOptions: { globals: globals.browser } },
    { files: ["mobile/**/*.{js,jsx}"], extends: [expo] },
    { files: ["mobile/*.config.js", "mobile/testing/**"], languageOptions: { globals: globals.node } },
    { files: ["mobile/**/*.test.{js,jsx}", "mobile/testing/**"], languageOptions: { globals: globals.jest } },
    {
        rules: {
            "import/no-cycle": ["error", { ignoreExternal: true }],
            "import/no-restricted-paths": ["error", { basePath: import.meta.dirname, zones }],
        },
    },
    { files: ["mobile/**/*.test.{js,jsx}"], rules: { "import/no-restricted-paths": "off" } },
]);
