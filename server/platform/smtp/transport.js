import { mkdir, rename, writeFile } from "node:fs/promises";
import { join } from "node:path";

/** How many mails one transport has on the wire at a time. */
export const CONNECTIONS = 4;

/** How long closing waits for a mail that is on the wire. */
const GRACE_MILLISECONDS = 1000;

const LOOPBACK = /^(localhost|127(\.\d+){3}|\[::1\])$/i;

/** Where mail goes, as `{ send(id, message), close }`: the operator's SMTP server, or else a folder. */
export const openTransport = ({ smtpUrl, dataDir }) =>
    smtpUrl ? toSmtpServer(smtpUrl) : toFolder(join(dataDir, "mail"));

/** Nodemailer's options for SMTP_URL. A password leaves the machine only encrypted. */
export function connectionOptions(url) {
    const { username, hostname } = new URL(url);
    return {
        url,
        requireTLS: username !== "" && !LOOPBACK.test(hostname),
        connectionTimeout: 10_000,
        greetingTimeout: 10_000,
        socketTimeout: 30_000,
    };
}

/** Connects to the SMTP server and signs in, without sending. It rejects as a send would. */
export async function checkSignIn({ smtpUrl }) {
    const mailer = await createMailer(connectionOptions(smtpUrl));
    await mailer.verify();
}

/** Nodemailer is slow to load, so that waits until it is needed. */
const createMailer = async (options) => (await import("nodemailer")).createTransport(options);

function toSmtpServer(url) {
    // The queue does the retrying, with pauses.
    const options = { ...connectionOptions(url), pool: true, maxConnections: CONNECTIONS, maxRequeues: 0 };
    let opening;
    return {
        send: async (id, message) => (await (opening ??= createMailer(options))).sendMail(message),
        async close() {
            const pool = await opening;
            pool?.close();
            setTimeout(() => pool?.close({ force: true }), GRACE_MILLISECONDS).unref();
        },
    };
}

function toFolder(folder) {
    const options = { streamTransport: true, buffer: true, newline: "windows" };
    let opening;
    return {
        async send(id, message) {
            const { message: eml } = await (await (opening ??= createMailer(options))).sendMail(message);
            const file = join(folder, id);
            await mkdir(folder, { recursive: true, mode: 0o700 });
            // Whoever watches the folder sees only whole files.
            await writeFile(`${file}.part`, eml, { mode: 0o600 });
            await rename(`${file}.part`, `${file}.eml`);
        },
        close() {},
    };
}
