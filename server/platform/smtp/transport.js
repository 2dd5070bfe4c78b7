import { mkdir, rename, writeFile } from "node:fs/promises";
import { join } from "node:path";

/** Where mail goes, as `{ send(id, message), close }`: the operator's SMTP server, or else a folder. */
export const openTransport = ({ smtpUrl, dataDir }) =>
    smtpUrl ? toSmtpServer(smtpUrl) : toFolder(join(dataDir, "mail"));

/** A final "no" to this one mail. A refused sender or sign-in is the operator's to fix, and is retried. */
export const isRejection = ({ responseCode, command }) =>
    responseCode >= 500 && responseCode !== 530 && ["RCPT TO", "DATA"].includes(command);

/** Nodemailer is slow to load, so that waits for the first mail. */
function mailerWith(options) {
    let mailer;
    let isClosed = false;
    return {
        async send(message) {
            const { createTransport } = await import("nodemailer");
            if (isClosed) throw new Error("The server is closing.");
            return (mailer ??= createTransport(options)).sendMail(message);
        },
        close() {
            isClosed = true;
            mailer?.close();
        },
    };
}

function toSmtpServer(url) {
    const smtp = mailerWith({
        url,
        pool: true,
        maxConnections: 4,
        // The queue does the retrying, with pauses.
        maxRequeues: 0,
        connectionTimeout: 10_000,
        greetingTimeout: 10_000,
        socketTimeout: 30_000,
    });
    return { send: (id, message) => smtp.send(message), close: smtp.close };
}

function toFolder(folder) {
    const composer = mailerWith({ streamTransport: true, buffer: true, newline: "windows" });
    return {
        async send(id, message) {
            const { message: eml } = await composer.send(message);
            const file = join(folder, id);
            await mkdir(folder, { recursive: true, mode: 0o700 });
            // Whoever watches the folder sees only whole files.
            await writeFile(`${file}.part`, eml, { mode: 0o600 });
            await rename(`${file}.part`, `${file}.eml`);
        },
        close() {},
    };
}
