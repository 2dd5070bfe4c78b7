import { File, Paths } from "expo-file-system";
import { shareAsync } from "expo-sharing";
import { Share } from "react-native";

export const canShare = true;

/** Android's share sheet takes no `url`, so the link goes in the message. */
export const shareLink = (words, url) => Share.share({ message: `${words}: ${url}` });

/** The share sheet offers to save it, print it or send it on. */
export async function savePicture(url, name) {
    const file = await File.downloadFileAsync(url, new File(Paths.cache, name), { idempotent: true });
    await shareAsync(file.uri, { mimeType: "image/png", UTI: "public.png" });
}
