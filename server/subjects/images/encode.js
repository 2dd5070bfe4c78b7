import { execFile } from "node:child_process";
import { createReadStream } from "node:fs";
import { buffer } from "node:stream/consumers";
import { fileURLToPath } from "node:url";
import { promisify } from "node:util";
import pLimit from "p-limit";
import { Refusal } from "../../../contract/errors.js";
import { HEIC_NOT_READ, isHeic, NOT_A_PICTURE } from "../../../contract/images.js";

const ENCODER = fileURLToPath(new URL("./encoderProcess.js", import.meta.url));

const oneAtATime = pLimit(1);

/** The file turned upright, cut to its kind's size and written anew as WebP, which leaves its metadata behind. */
export async function encodeImage(file, kind) {
    const firstBytes = await buffer(createReadStream(file, { end: 63 }));
    if (isHeic(firstBytes)) throw Refusal.invalid({ image: HEIC_NOT_READ });

    // In a process of its own, because a process keeps the memory that unpacking a large picture took.
    const { stdout } = await oneAtATime(() =>
        promisify(execFile)(process.execPath, [ENCODER, file, kind], {
            env: {},
            maxBuffer: 8e6,
            timeout: 60_000,
        }),
    );
    const { webp, tooLarge } = JSON.parse(stdout);
    if (tooLarge) throw new Refusal("too_large", tooLarge);
    if (!webp) throw Refusal.invalid({ image: NOT_A_PICTURE });
    return Buffer.from(webp, "base64");
}
