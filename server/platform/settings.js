import { isIPv6 } from "node:net";
import { join, resolve } from "node:path";
import { fileURLToPath } from "node:url";
import * as z from "zod";
import { prepareDataDir } from "./dataDir.js";
import { parseSender } from "./smtp/senderAddress.js";

const listOf = (item) =>
    z
        .string()
        .transform((text) => text.split(",").map((part) => part.trim()))
        .pipe(z.array(item));

const PORT_FAULT = "must be a number from 1 to 65535";

const publicUrl = z
    .url({ protocol: /^https?$/, abort: true, error: "must be an address like https://events.example.org" })
    .transform((text) => new URL(text))
    .refine((url) => url.href.replace(/\/+$/, "") === url.origin, "must have nothing after the host and port")
    .transform((url) => url.origin);

const contactUrl = z.preprocess(
    (text) => (z.email().safeParse(text).success ? `mailto:${text}` : text),
    z.url({
        protocol: /^(https?|mailto)$/,
        error: "must be an email address, or a page like https://example.org/contact",
    }),
);

const privacyUrl = z.url({ protocol: /^https?$/, error: "must be a page like https://example.org/privacy" });

const proxy = z.union(
    [z.ipv4(), z.ipv6(), z.cidrv4(), z.cidrv6(), z.enum(["loopback", "linklocal", "uniquelocal"])],
    "must list the proxies' addresses, like 127.0.0.1,10.0.0.0/8",
);

const fingerprint = z
    .string()
    .toUpperCase()
    .regex(/^([0-9A-F]{2}:){31}[0-9A-F]{2}$/, "must list SHA-256 fingerprints, like 14:6D:E9:...");

/** Each setting on the left cannot do without the one on its right. */
const PAIRS = [
    ["DATABASE_URL", "SECRET"],
    ["SMTP_URL", "MAIL_FROM"],
    ["ANDROID_PACKAGE", "ANDROID_CERT_SHA256"],
    ["ANDROID_CERT_SHA256", "ANDROID_PACKAGE"],
];

const environment = z.object({
    PORT: z.coerce.number(PORT_FAULT).int(PORT_FAULT).min(1, PORT_FAULT).max(65535, PORT_FAULT).default(4000),
    HOST: z.string().default("127.0.0.1"),
    PUBLIC_URL: publicUrl.optional(),
    DATA_DIR: z.string().default("./data"),
    DATABASE_URL: z
        .string()
        .regex(/^postgres(ql)?:\/\//, "must start with postgres://")
        .optional(),
    SECRET: z.string().min(16, "must have at least 16 characters").optional(),
    SMTP_URL: z.url({ protocol: /^smtps?$/, error: "must start with smtp:// or smtps://" }).optional(),
    MAIL_FROM: z
        .string()
        .refine(parseSender, "must be one sender with no quotes around it, like Turnout <events@example.org>")
        .optional(),
    TRUST_PROXY: listOf(proxy).optional(),
    BACKUPS_KEPT: z
        .string()
        .regex(/^\d+$/, "must be a number, or 0 for no backups")
        .transform(Number)
        .default(7),
    SIGNUP: z.enum(["open", "invite"], "must be open or invite").default("open"),
    CONTACT_URL: contactUrl.optional(),
    PRIVACY_URL: privacyUrl.optional(),
    IOS_APP_ID: z
        .string()
        .regex(
            /^[A-Z0-9]{10}\.[\w.-]+$/,
            "must be a team id and a bundle id, like ABCDE12345.org.example.app",
        )
        .optional(),
    ANDROID_PACKAGE: z
        .string()
        .regex(/^\w+(\.\w+)+$/, "must be a package name, like org.example.app")
        .optional(),
    ANDROID_CERT_SHA256: listOf(fingerprint).optional(),
});

/** Checks the environment's settings, and touches no file. `secret` is there only if it was given. */
export function parseSettings(variables) {
    const given = Object.fromEntries(Object.entries(variables).filter(([, value]) => value !== ""));
    const { data: env, error } = environment.safeParse(given);
    if (error) throw new Error(`${error.issues[0].path[0]} ${error.issues[0].message}.`);
    for (const [name, partner] of PAIRS) {
        if (env[name] && !env[partner]) throw new Error(`${partner} is needed with ${name}.`);
    }

    const dataDir = resolve(env.DATA_DIR);
    const hostInUrl = isIPv6(env.HOST) ? `[${env.HOST}]` : env.HOST;
    return {
        port: env.PORT,
        host: env.HOST,
        publicUrl: env.PUBLIC_URL ?? `http://${hostInUrl}:${env.PORT}`,
        isPublicUrlSet: Boolean(env.PUBLIC_URL),
        dataDir,
        sqliteFile: join(dataDir, "turnout.db"),
        backupDir: join(dataDir, "backups"),
        backupsKept: env.BACKUPS_KEPT,
        databaseUrl: env.DATABASE_URL,
        secret: env.SECRET,
        smtpUrl: env.SMTP_URL,
        mailFrom: env.MAIL_FROM,
        trustProxy: env.TRUST_PROXY ?? false,
        signup: env.SIGNUP,
        contactUrl: env.CONTACT_URL,
        privacyUrl: env.PRIVACY_URL,
        iosAppId: env.IOS_APP_ID,
        androidPackage: env.ANDROID_PACKAGE,
        androidFingerprints: env.ANDROID_CERT_SHA256,
        webDir: fileURLToPath(new URL("../../web", import.meta.url)),
    };
}

/** The settings for a server. On a first start this makes the data folder and its secret. */
export const readSettings = (variables) => prepareDataDir(parseSettings(variables));
