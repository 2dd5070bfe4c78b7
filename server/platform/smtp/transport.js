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

let loading;

/** Nodemailer is slow to load, so that waits until it is needed. */
const loadMailer = () =>
    (loading ??= Promise.all([import("nodemailer"), import("./mime.js")]).then(
        ([{ createTransport }, { compose }]) => ({ createTransport, compose }),
    ));

/** Connects to the SMTP server and signs in, without sending. It rejects as a send would. */
export async function checkSignIn({ smtpUrl }) {
    const { createTransport } = await loadMailer();
    await createTransport(connectionOptions(smtpUrl)).verify();
}

function toSmtpServer(url) {
    const options = {
        ...connectionOptions(url),
        pool: true,
        maxConnections: CONNECTIONS,
        maxMessages: 500,
        // The queue does the retrying, with pauses.
        maxRequeues: 0,
    };
    let pool;
    let isClosed = false;
    return {
        async send(id, message) {
            const { createTransport, compose } = await loadMailer();
            if (isClosed) throw new Error("The server is closing.");
            await (pool ??= createTransport(options)).sendMail(compose(message));
        },
        close() {
            isClosed = true;
            pool?.close();
            setTimeout(() => pool?.close({ force: true }), GRACE_MILLISECONDS).unref();
        },
    };
}

const toFolder = (folder) => ({
    async send(id, message) {
        const { compose } = await loadMailer();
        const file = join(folder, id);
        await mkdir(folder, { recursive: true, mode: 0o700 });
        // Whoever watches the folder sees only whole files.
        await writeFile(`${file}.part`, compose(message).raw, { mode: 0o600 });
        await rename(`${file}.part`, `${file}.eml`);
    },
    close() {},
});
