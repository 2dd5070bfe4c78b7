import js from "@eslint/js";
import expo from "eslint-config-expo/flat.js";
import { defineConfig, globalIgnores } from "eslint/config";
import globals from "globals";

export default defineConfig([
    globalIgnores(["web", "data", "test-results", "mobile/dist", "mobile/.expo"]),
    {
        ignores: ["mobile/**"],
        extends: [js.configs.recommended],
        languageOptions: { globals: globals.nodeBuiltin },
        rules: {
            "no-unused-vars": ["error", { ignoreRestSiblings: true }],
            eqeqeq: "error",
            "prefer-const": "error",
            "no-restricted-imports": ["error", { name: "kysely", message: "Use server/platform/db/kysely.js." }],
        },
    },
    // Callbacks that Playwright runs inside the page.
    { files: ["e2e/**", "bench/**"], languageOptions: { globals: globals.browser } },
    { files: ["mobile/**/*.{js,jsx}"], extends: [expo] },
    { files: ["mobile/*.config.js", "mobile/testing/**"], languageOptions: { globals: globals.node } },
    { files: ["mobile/**/*.test.{js,jsx}", "mobile/testing/**"], languageOptions: { globals: globals.jest } },
]);
