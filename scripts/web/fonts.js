import { hash } from "node:crypto";
import { mkdirSync, readdirSync, readFileSync, writeFileSync } from "node:fs";
import { createRequire } from "node:module";
import { join } from "node:path";
import subsetFont from "subset-font";
import { ROOT } from "../fingerprint.js";

const require = createRequire(import.meta.url);
const IONICONS = "@expo/vector-icons/build/vendor/react-native-vector-icons";

const LETTERS = {
    rest: [[0xa1, 0x22ff]],
    // English, with the marks and currency signs that the app itself writes.
    first: [
        [0x20, 0x7e],
        [0xa0, 0xa5],
        [0xb7, 0xb7],
        [0xd7, 0xd7],
        [0x2013, 0x2026],
        [0x20ac, 0x20ac],
    ],
};

const hex = (code) => code.toString(16);

const codesIn = (ranges) =>
    ranges.flatMap(([from, to]) => Array.from({ length: to - from + 1 }, (_, n) => from + n));

const quotedIn = (code) => new Set(code.match(/(?<=["'])[a-z-]+(?=["'])/g));

/** Every icon whose name the app's source has in quotes, as `[name, code]`. */
function usedIcons() {
    const source = ["app", "components", "hooks", "utils"]
        .map((folder) => join(ROOT, "mobile", folder))
        .flatMap((folder) => readdirSync(folder, { recursive: true }).map((name) => join(folder, name)))
        .filter((file) => /(?<!\.test)\.jsx?$/.test(file))
        .map((file) => readFileSync(file, "utf8"));
    const quoted = quotedIn(source.join(""));
    return Object.entries(require(`${IONICONS}/glyphmaps/Ionicons.json`)).filter(([name]) =>
        quoted.has(name),
    );
}

/** Cuts the fonts down into `output`. Gives their style rules, and the addresses of those that the first screens need. */
export async function writeFonts(output, firstScript) {
    mkdirSync(join(output, "fonts"));
    const [rules, needed] = [[], []];

    /** A browser fetches a part only when the page has one of its characters. The later part wins where both do. */
    async function addFont(family, file, display, parts) {
        for (const [part, ranges] of Object.entries(parts)) {
            const options = { targetFormat: "woff2", keepFeatures: ["kern", "mark"] };
            const font = await subsetFont(
                readFileSync(file),
                String.fromCodePoint(...codesIn(ranges)),
                options,
            );
            const url = `/fonts/${family}-${part}.${hash("md5", font)}.woff2`;
            writeFileSync(join(output, url), font);
            const range = ranges.map(([from, to]) => `U+${hex(from)}-${hex(to)}`);
            rules.push(
                `@font-face{font-family:${family};src:url(${url});font-display:${display};unicode-range:${range}}`,
            );
            if (part === "first") needed.push(url);
        }
    }

    const icons = usedIcons();
    // Only a guess at what is needed first. An icon that it misses comes a moment later.
    const inFirstScript = quotedIn(firstScript.match(/\b(icon|name):[^,}]*|"[a-z-]+-outline"/g).join());
    const rangesOf = (named) => named.map(([, code]) => [code, code]);
    await addFont("ionicons", require.resolve(`${IONICONS}/Fonts/Ionicons.ttf`), "block", {
        rest: rangesOf(icons.filter(([name]) => !inFirstScript.has(name))),
        first: rangesOf(icons.filter(([name]) => inFirstScript.has(name))),
    });
    for (const family of ["SpaceGrotesk-Regular", "SpaceGrotesk-Bold"])
        await addFont(family, join(ROOT, `mobile/assets/fonts/${family}.ttf`), "swap", LETTERS);

    rules.push(
        "[data-icon]{font-family:ionicons;line-height:1;flex-shrink:0}",
        ...icons.map(([name, code]) => `[data-icon=${name}]::before{content:"\\${hex(code)}"}`),
    );
    return { css: rules.join("\n"), needed };
}
