import { randomBytes } from "node:crypto";
import { existsSync, mkdirSync, readFileSync, renameSync, writeFileSync } from "node:fs";
import { join } from "node:path";

export const secretFile = (dataDir) => join(dataDir, "secret");

export const makeDataDir = (dataDir) => mkdirSync(dataDir, { recursive: true, mode: 0o700 });

/** The secret that was given, or else the one in the data folder, if there is one. */
export function findSecret({ secret, dataDir }) {
    if (secret || !existsSync(secretFile(dataDir))) return secret;
    return readFileSync(secretFile(dataDir), "utf8").trim() || undefined;
}

/** By way of a draft, so that a crash or a full disk cannot leave an empty secret. */
export function storeSecret(dataDir, secret = randomBytes(32).toString("hex")) {
    const draft = `${secretFile(dataDir)}.draft`;
    writeFileSync(draft, secret, { mode: 0o600, flush: true });
    renameSync(draft, secretFile(dataDir));
    return secret;
}

/** Makes what is missing of the data folder, and gives the settings with their secret. Only new data gets a new one. */
export function prepareDataDir(settings) {
    const { dataDir, sqliteFile } = settings;
    try {
        makeDataDir(dataDir);
        const secret = findSecret(settings) ?? (existsSync(sqliteFile) ? undefined : storeSecret(dataDir));
        return { ...settings, secret };
    } catch (cause) {
        const reason = cause.code === "ENOSPC" ? "its disk is full" : cause.message;
        throw new Error(`DATA_DIR cannot be used (${reason}).`, { cause });
    }
}
