/** The width and height that each kind is cut to. */
export const IMAGE_SIZES = { avatar: [384, 384], cover: [1280, 640] };

const MOST_PIXELS = 64e6;

/** A picture is scaled to cover its frame before it is cut, so a narrow one grows very long. */
const LONGEST_SHAPE = 10;

/** The most memory that unpacking one picture may take. */
const UNPACKING_BYTES = 100e6;

/** A camera's JPEG is shrunk as it is read. All others take memory by their size, whatever their file's. */
function bytesPerPixel({ format, isProgressive, channels, depth }) {
    if (format === "jpeg") return isProgressive ? 2 * channels : 0;
    if (format === "png") return channels * (depth === "ushort" ? 4 : 1) * (isProgressive ? 2 : 1);
    return { webp: 6, gif: 8, heif: 24 }[format];
}

/** Given sharp's metadata, says how the picture is too large, or is undefined if it is not. */
export function findExcess(metadata) {
    const { width, height } = metadata;
    if (Math.max(width / height, height / width) > LONGEST_SHAPE) {
        return `Choose a picture that is at most ${LONGEST_SHAPE} times as long as it is wide.`;
    }
    const most = Math.min(MOST_PIXELS, UNPACKING_BYTES / bytesPerPixel(metadata));
    if (width * height <= most) return undefined;
    const otherWay =
        width * height <= MOST_PIXELS ? ", or save this one as a JPEG that is not progressive" : "";
    return `Choose a picture of at most ${Math.floor(most / 1e6)} megapixels${otherWay}.`;
}
