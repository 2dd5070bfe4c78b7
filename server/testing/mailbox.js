import { readdir, readFile } from "node:fs/promises";
import { join } from "node:path";
import { setTimeout } from "node:timers/promises";
import { simpleParser } from "mailparser";

const POLLS = 800;

/** Asks until `look` gives something. It counts polls, so it also works while the clock is stopped. */
export async function eventually(look, what) {
    for (let poll = 0; poll < POLLS; poll++) {
        const found = await look();
        if (found) return found;
        await setTimeout(25);
    }
    throw new Error(`Waited in vain for ${what}`);
}

/** A mail as `{ from, to, subject, text, html, headers, links, code, calendar }`. `code` is the subject's six digits. */
export async function parseMail(source) {
    const { from, to, subject, text, html, headerLines, attachments } = await simpleParser(source);
    return {
        from: from.value[0],
        to: to.value[0].address,
        subject,
        text,
        html,
        headers: Object.fromEntries(
            headerLines.map(({ key, line }) => [key, line.slice(key.length + 1).trim()]),
        ),
        links: text.match(/https?:\/\/\S+/g) ?? [],
        calendar: attachments.find(({ contentType }) => contentType === "text/calendar")?.content.toString(),
        code: /\b\d{6}\b/.exec(subject)?.[0],
    };
}

/** The mail that a server without SMTP_URL has written to its data folder. */
export function openMailbox(dataDir) {
    const folder = join(dataDir, "mail");
    const parsed = new Map();
    const taken = new Set();

    /** All mail to the address so far, oldest first. */
    async function all(address) {
        const names = await readdir(folder).catch((error) =>
            error.code === "ENOENT" ? [] : Promise.reject(error),
        );
        const files = names.filter((name) => name.endsWith(".eml")).sort();
        for (const file of files) {
            if (!parsed.has(file)) parsed.set(file, readFile(join(folder, file)).then(parseMail));
        }
        const mails = await Promise.all(files.map((file) => parsed.get(file)));
        return mails.filter(({ to }) => to === address.toLowerCase());
    }

    /** Waits for a mail to the address whose subject matches, and which `next` has not given before. */
    async function next(address, subject = /./) {
        const isWanted = (mail) => !taken.has(mail) && subject.test(mail.subject);
        const mail = await eventually(
            async () => (await all(address)).find(isWanted),
            `${subject} to ${address}`,
        );
        taken.add(mail);
        return mail;
    }

    return { all, next };
}

/** Has a test server try the mail that is due, and resolves when no try is under way. */
export async function tryDueMail({ app }) {
    app.store.committed.emit("mailQueued");
    await app.background.idle();
}

/** Resolves once a test server has sent or dropped all queued mail, so a test can show that none came. */
export const mailSettled = (server) =>
    eventually(async () => {
        await tryDueMail(server);
        return !(await server.db.selectFrom("mails").select("id").executeTakeFirst());
    }, "the mail queue to empty");
