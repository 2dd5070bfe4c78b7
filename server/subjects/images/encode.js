import { Refusal } from "../../../contract/errors.js";
import { IMAGE_LIMITS, IMAGE_SIZES, NOT_A_PICTURE } from "../../../contract/images.js";

// Photos only. SVG, for one, is a program that can be made to run for long.
const READERS = ["Jpeg", "Png", "Webp", "Nsgif", "Heif"].map((format) => `VipsForeignLoad${format}Buffer`);

const notAPicture = () => Refusal.invalid({ image: NOT_A_PICTURE });

let loading;

/** Loaded at the first upload, because it is slow to load and most starts never need it. */
const loadSharp = () =>
    (loading ??= import("sharp").then(({ default: sharp }) => {
        sharp.block({ operation: ["VipsForeignLoad"] });
        sharp.unblock({ operation: READERS });
        sharp.cache(false);
        return sharp;
    }));

/** The upload turned upright, cut to its kind's size and written anew as WebP, which leaves its metadata behind. */
export async function encodeImage(upload, kind) {
    if (!Buffer.isBuffer(upload) || upload.length === 0) throw notAPicture();
    const sharp = await loadSharp();
    // Cameras write JPEGs with small faults that every viewer passes over.
    const image = sharp(upload, { autoOrient: true, failOn: "error", limitInputPixels: false });
    const refuse = () => Promise.reject(notAPicture());

    const { width, height } = await image.metadata().catch(refuse);
    if (width * height > IMAGE_LIMITS.pixels) {
        throw new Refusal(
            "too_large",
            `Choose a picture of at most ${IMAGE_LIMITS.pixels / 1e6} megapixels.`,
        );
    }
    return image
        .resize(...IMAGE_SIZES[kind])
        .webp()
        .toBuffer()
        .catch(refuse);
}
