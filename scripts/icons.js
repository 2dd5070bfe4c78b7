import { join } from "node:path";
import sharp from "sharp";
import { ROOT } from "./fingerprint.js";

// Draws the app's icon and splash: a calendar page with a tick.
const mark = (colour, scale) => `
    <g transform="translate(512 512) scale(${scale}) skewX(-6)" fill="none" stroke="${colour}" stroke-width="56"
        stroke-linecap="round" stroke-linejoin="round">
        <rect x="-260" y="-220" width="520" height="480" rx="110" />
        <path d="M-125 -290v120M125 -290v120M-120 40l85 85l160 -170" />
    </g>`;
const ground = (radius) => `<rect width="1024" height="1024" rx="${radius}" fill="#2563eb" />`;

for (const [name, size, drawing] of [
    ["assets/icon", 1024, ground(0) + mark("#fff", 1)],
    ["assets/icon-foreground", 1024, mark("#fff", 0.72)],
    ["assets/splash", 512, ground(240) + mark("#fff", 1)],
    ["assets/favicon", 48, ground(240) + mark("#fff", 1.2)],
    ["assets/notification", 96, mark("#fff", 1.5)],
    ["public/icons/rounded-192", 192, ground(240) + mark("#fff", 1)],
    ["public/icons/rounded-512", 512, ground(240) + mark("#fff", 1)],
    ["public/icons/square-180", 180, ground(0) + mark("#fff", 1)],
    ["public/icons/square-512", 512, ground(0) + mark("#fff", 0.9)],
]) {
    await sharp(
        Buffer.from(`<svg xmlns="http://www.w3.org/2000/svg" viewBox="0 0 1024 1024">${drawing}</svg>`),
    )
        .resize(size)
        .png(/public|favicon/.test(name) ? { colours: 16 } : {})
        .toFile(join(ROOT, "mobile", `${name}.png`));
}
