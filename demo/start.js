import { mkdtempSync, rmSync } from "node:fs";
import { tmpdir } from "node:os";
import { join } from "node:path";
import { folded } from "../contract/words.js";
import { buildApp } from "../server/app.js";
import { readSettings } from "../server/platform/settings.js";
import { createClient } from "../server/testing/client.js";
import { confirmAddress } from "../server/workflows/addresses/confirmAddress.js";
import { populate } from "./community.js";

const PASSWORD = "sample password";

// Only where to listen is taken from the environment, so that no real database or mail server is touched.
const { PORT, HOST, PUBLIC_URL } = process.env;
const DATA_DIR = mkdtempSync(join(tmpdir(), "turnout-demo-"));
process.once("exit", () => rmSync(DATA_DIR, { recursive: true, force: true }));
for (const signal of ["SIGINT", "SIGTERM"]) process.once(signal, () => process.exit());

const settings = readSettings({ PORT, HOST, PUBLIC_URL, DATA_DIR });
const app = await buildApp(settings);
const url = await app.listen({ port: settings.port, host: settings.host });
const clientWith = (token) => createClient({ app, url, token, sockets: [] });

async function signUp(display_name) {
    const email = `${folded(display_name.split(" ")[0])}@example.org`;
    const { token, user } = await clientWith().post("/auth/sign-up", {
        display_name,
        email,
        password: PASSWORD,
    });
    await app.store.write((tx) => confirmAddress(tx, user));
    return { ...user, ...clientWith(token) };
}

const { organizer, waiting, secretary, link } = await populate(signUp);
console.log(`A sample community is running at ${settings.publicUrl}, and is thrown away when you stop it.

Sign in with the password "${PASSWORD}" as:
  ${organizer.email.padEnd(20)} who runs the weekly game and co-hosts a dinner
  ${waiting.email.padEnd(20)} who is on its waitlist
  ${secretary.email.padEnd(20)} who runs the allotments and the school fair

Or arrive with no account: ${link.url}`);
