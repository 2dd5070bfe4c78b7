import { launchImageLibraryAsync } from "expo-image-picker";
import { HEIC_NOT_READ, IMAGE_LIMITS, IMAGE_TOO_HEAVY, isHeic, NOT_A_PICTURE } from "../../contract/images";
import { bytesOf } from "./pickedBytes";

/** Opens the system's picker, which needs no permission. Gives `{ uri, bytes }`, or undefined if it is closed. */
export async function pickPicture(kind) {
    const { assets } = await launchImageLibraryAsync({
        mediaTypes: ["images"],
        // iOS crops only to a square, so the server cuts covers.
        allowsEditing: kind === "avatar",
        aspect: [1, 1],
        // With these, iOS and Android hand over a JPEG in place of a HEIC, which the server cannot read.
        preferredAssetRepresentationMode: "compatible",
        quality: 0.8,
    }).catch(() => Promise.reject(new Error(NOT_A_PICTURE)));
    if (!assets) return undefined;

    const bytes = await bytesOf(assets[0]);
    if (bytes.length > IMAGE_LIMITS.bytes) throw new Error(IMAGE_TOO_HEAVY);
    if (isHeic(bytes)) throw new Error(HEIC_NOT_READ);
    return { uri: assets[0].uri, bytes };
}
