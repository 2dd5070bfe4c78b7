import sharp from "sharp";
import { findExcess, IMAGE_SIZES } from "./sizes.js";

// Takes a file and a kind of picture. Prints JSON: `{ webp }` in base64, `{ tooLarge }`, or `{}` for no picture.

// Photos only. SVG, for one, is a program that can be made to run for long.
const READERS = ["Jpeg", "Png", "Webp", "Nsgif", "Heif"].map((format) => `VipsForeignLoad${format}File`);
sharp.block({ operation: ["VipsForeignLoad"] });
sharp.unblock({ operation: [...READERS, "VipsForeignLoadPngBuffer"] });
sharp.cache(false);
sharp.concurrency(1);

/** EXIF's orientations from this one on are turned by a quarter. */
const FIRST_SIDEWAYS = 5;

async function encode(file, kind) {
    // Cameras write JPEGs with small faults that every viewer passes over.
    const image = sharp(file, { failOn: "error", limitInputPixels: false });
    const metadata = await image.metadata();
    const tooLarge = findExcess(metadata);
    if (tooLarge) return { tooLarge };

    // Turning a picture holds all of it in memory, so it is cut first, as it lies.
    const { orientation = 1 } = metadata;
    const frame = orientation >= FIRST_SIDEWAYS ? IMAGE_SIZES[kind].toReversed() : IMAGE_SIZES[kind];
    const cut = await image
        .resize(...frame)
        .withMetadata({ orientation })
        .png({ compressionLevel: 0 })
        .toBuffer();
    const webp = await sharp(cut, { autoOrient: true }).webp().toBuffer();
    return { webp: webp.toString("base64") };
}

console.log(JSON.stringify(await encode(...process.argv.slice(2)).catch(() => ({}))));
