import * as Clipboard from "expo-clipboard";
import { toast } from "./toast";

/** Copies the text, and says whether it could. `what` names it, such as "Link". */
export async function copyText(text, what) {
    if (await Clipboard.setStringAsync(text)) toast.success(`${what} copied`);
    else toast.failure(`The ${what.toLowerCase()} could not be copied. Select it and copy it yourself.`);
}
