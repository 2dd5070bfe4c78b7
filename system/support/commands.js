import assert from "node:assert/strict";
import { openStore } from "../../server/platform/db/store.js";
import { parseSettings } from "../../server/platform/settings.js";
import { freePort, runTurnout } from "./turnout.js";

/** Gives what the command printed. */
export async function succeeds(args, site) {
    const { code, output } = await runTurnout(args, site);
    assert.equal(code, 0, output);
    return output.trim();
}

export const printedCode = async (email, site) => /^\d{6}/.exec(await succeeds(["code", email], site))[0];

/** The command fails with one line. With no `args` it is the server, which gets a port in case it does start. */
export async function isRefused(args, site, sentence) {
    const { code, output } = await runTurnout(args, { PORT: await freePort(), ...site });
    assert.equal(code, 1, output);
    assert.match(output, sentence);
    assert.equal(output.trim().split("\n").length, 1, output);
}

/** Gives `read` the site's database, migrated to this release. */
export async function readSite(site, read) {
    const store = await openStore(parseSettings(site), console);
    return read(store.read().db).finally(store.close);
}
