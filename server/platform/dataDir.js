import { randomBytes } from "node:crypto";
import { existsSync, mkdirSync, readFileSync, renameSync, writeFileSync } from "node:fs";
import { join } from "node:path";

export const secretFile = (dataDir) => join(dataDir, "secret");

export const makeDataDir = (dataDir) => mkdirSync(dataDir, { recursive: true, mode: 0o700 });

export const storedSecret = (dataDir) =>
    existsSync(secretFile(dataDir)) ? readFileSync(secretFile(dataDir), "utf8").trim() : undefined;

/** By way of a draft, so that a crash or a full disk cannot leave an empty secret. */
export function storeSecret(dataDir, secret) {
    const draft = `${secretFile(dataDir)}.draft`;
    writeFileSync(draft, secret, { mode: 0o600, flush: true });
    renameSync(draft, secretFile(dataDir));
    return secret;
}

/** Makes what is missing of the data folder, and gives the settings with their secret. */
export function prepareDataDir(settings) {
    const { dataDir } = settings;
    try {
        makeDataDir(dataDir);
        const secret =
            settings.secret || storedSecret(dataDir) || storeSecret(dataDir, randomBytes(32).toString("hex"));
        return { ...settings, secret };
    } catch (cause) {
        throw new Error(`DATA_DIR cannot be used (${cause.message}).`, { cause });
    }
}
