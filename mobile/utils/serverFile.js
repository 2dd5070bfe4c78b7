import { File, Paths } from "expo-file-system";
import { shareAsync } from "expo-sharing";
import { callServer } from "./api";

/** Fetches a file of the API's into the cache folder under `name`, and opens the share sheet with it. */
export async function openServerFile(path, { name, mimeType, title }) {
    const response = await callServer("GET", path);
    const bytes = new Uint8Array(await response.arrayBuffer());
    const file = new File(Paths.cache, name);
    file.create({ overwrite: true });
    file.write(bytes);
    await shareAsync(file.uri, { mimeType, dialogTitle: title });
}
