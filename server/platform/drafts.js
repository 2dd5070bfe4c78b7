import { existsSync } from "node:fs";
import { mkdtemp, readdir, rm, stat, writeFile } from "node:fs/promises";
import { join } from "node:path";
import { DAY } from "../../contract/time.js";

const PREFIX = ".turnout-draft-";

const remove = (path) => rm(path, { recursive: true, force: true });

/** Gives `work` the path of an empty file, in a private folder inside `folder` that is removed afterwards. */
export async function withDraft(folder, work) {
    const drafts = await mkdtemp(join(folder, PREFIX));
    try {
        const draft = join(drafts, "draft");
        await writeFile(draft, "", { mode: 0o600 });
        return await work(draft);
    } finally {
        await remove(drafts);
    }
}

/** Removes the drafts that a killed process left behind. */
export async function clearOldDrafts(folder) {
    if (!existsSync(folder)) return;
    for (const name of (await readdir(folder)).filter((name) => name.startsWith(PREFIX))) {
        // One that is in use can be gone by now.
        const stats = await stat(join(folder, name)).catch(() => undefined);
        if (stats?.mtimeMs <= Date.now() - DAY) await remove(join(folder, name));
    }
}
