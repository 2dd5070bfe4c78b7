import { execFileSync, spawn } from "node:child_process";
import { once } from "node:events";
import { chmodSync, existsSync, readFileSync, writeFileSync } from "node:fs";
import { join } from "node:path";
import { eventually } from "../../server/testing/mailbox.js";
import { afterwards, tempFolder } from "./turnout.js";

const HOSTING_PAGE = new URL("../../docs/hosting.md", import.meta.url);

const NEW_CERTIFICATE = `req -x509 -newkey rsa:2048 -nodes -days 1 -keyout privkey.pem -out fullchain.pem
    -subj /CN=127.0.0.1 -addext subjectAltName=IP:127.0.0.1`;

/** Runs the hosting page's nginx example with only its ports and certificate changed. Gives the certificate. */
export async function startDocumentedNginx(t, ports) {
    const folder = tempFolder(t);
    // Started by root, its workers run as nobody.
    chmodSync(folder, 0o755);
    execFileSync("openssl", NEW_CERTIFICATE.split(/\s+/), { cwd: folder, stdio: "ignore" });

    const example = /```nginx\n(.*?)```/s
        .exec(readFileSync(HOSTING_PAGE, "utf8"))[1]
        .replace(/listen \[::\].*/g, "")
        .replace("listen 80", `listen 127.0.0.1:${ports.http}`)
        .replace("listen 443", `listen 127.0.0.1:${ports.https}`)
        .replace("127.0.0.1:4000;", `127.0.0.1:${ports.turnout};`)
        .replaceAll("/etc/letsencrypt/live/events.example.org", folder);
    const tempPaths = ["client_body", "proxy", "fastcgi", "uwsgi", "scgi"].map(
        (kind) => `${kind}_temp_path ${kind};`,
    );
    writeFileSync(
        join(folder, "nginx.conf"),
        `daemon off; pid nginx.pid; error_log stderr; events {} http { ${tempPaths.join(" ")} ${example} }`,
    );

    const nginx = spawn("nginx", ["-p", folder, "-c", "nginx.conf", "-e", "stderr"], {
        env: { PATH: `${process.env.PATH}:/usr/sbin` },
        stdio: ["ignore", "ignore", "inherit"],
    });
    afterwards(t, () => nginx.kill() && once(nginx, "exit"));
    await eventually(() => existsSync(join(folder, "nginx.pid")), "nginx to listen");
    return join(folder, "fullchain.pem");
}
