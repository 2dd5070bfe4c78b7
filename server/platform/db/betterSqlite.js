/*
 * better-sqlite3 13 ships its binaries, so it needs no install script, which npm 12 would not run. But it crashes
 * Node 20, which gets version 12. Both are optional packages, so that npm passes over the one that does not fit.
 */
const PACKAGE = process.versions.node.startsWith("20.") ? "better-sqlite3" : "better-sqlite3-13";

export const { default: Sqlite } = await import(PACKAGE).catch((cause) => {
    throw new Error(
        "better-sqlite3 is not installed for this Node. Install Turnout's packages again. " +
            "On Node 20 that can need Python, make and a C++ compiler.",
        { cause },
    );
});
