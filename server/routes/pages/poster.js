import { html, plainPage } from "./html.js";

// A fold or a drawing pin may hide a quarter of the code.
const STURDY = { errorCorrectionLevel: "Q" };
const PIXELS_PER_SQUARE = 20;
const QUIET_BORDER = 4 * PIXELS_PER_SQUARE;

/** Enlarged by sharp, off the main thread: the library's own PNG writer would hold every request up. */
export async function drawQrCode(url) {
    const [{ default: qrCode }, { default: sharp }] = await Promise.all([import("qrcode"), import("sharp")]);
    const { size, data } = qrCode.create(url, STURDY).modules;
    return sharp(
        data.map((isDark) => (isDark ? 0 : 255)),
        { raw: { width: size, height: size, channels: 1 } },
    )
        .resize({ width: size * PIXELS_PER_SQUARE, kernel: "nearest" })
        .extend({
            top: QUIET_BORDER,
            right: QUIET_BORDER,
            bottom: QUIET_BORDER,
            left: QUIET_BORDER,
            background: "white",
        })
        .png()
        .toBuffer();
}

/** A file of its own, since pages may run no inline script. */
export const PRINT_SCRIPT = {
    path: "/previews/print.js",
    source: 'document.querySelector("button").addEventListener("click", () => print());',
};

/** One sheet of paper. With no caption, as on a server that shows strangers nothing, it has only the code. */
export async function posterPage(url, { title = "Join us", when, where } = {}) {
    const code = (await drawQrCode(url)).toString("base64");
    return plainPage({
        title: `${title} · Poster`,
        head: html`<style>
                h1 {
                    margin: 0;
                    font-size: clamp(28px, 8vw, ${title.length > 40 ? 34 : 52}px);
                    line-height: 1.1;
                }
                p {
                    margin: 10px 0;
                    font-size: 22px;
                }
                img {
                    width: 100%;
                    max-width: 440px;
                    image-rendering: pixelated;
                }
                button {
                    width: 100%;
                    min-height: 56px;
                    margin-top: 24px;
                    border: 0;
                    border-radius: 16px;
                    background: #2563eb;
                    color: white;
                    font:
                        bold 16px system-ui,
                        sans-serif;
                }
                @media print {
                    button {
                        display: none;
                    }
                }
            </style>
            <script src="${PRINT_SCRIPT.path}" defer></script>`,
        body: html`<h1 dir="auto">${title}</h1>
            <p><strong>${when}</strong></p>
            <p dir="auto">${where}</p>
            <img src="data:image/png;base64,${code}" alt="QR code for the address below" />
            <p><strong>${when ? "Scan to say that you are coming" : "Scan to join"}</strong></p>
            <small>${url}</small>
            <button>Print</button>`,
    });
}
