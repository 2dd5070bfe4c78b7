import { writeFile } from "node:fs/promises";
import { Refusal } from "../../../contract/errors.js";
import { withDraft } from "../drafts.js";

/**
 * Saves a request's body as a file in `folder`, for as long as `use(file)` runs. On disk, slow or stalled
 * uploads cost no memory, however many there are.
 */
export const withUpload = (request, { folder, maxBytes, tooLarge }, use) =>
    withDraft(folder, async (file) => {
        await writeFile(file, readAtMost(request, maxBytes, tooLarge));
        return use(file);
    });

async function* readAtMost({ raw, headers }, maxBytes, tooLarge) {
    if (headers["content-length"] > maxBytes) throw new Refusal("too_large", tooLarge);
    let received = 0;
    try {
        // The connection stays open, for the reply that says why.
        for await (const chunk of raw.iterator({ destroyOnReturn: false })) {
            received += chunk.length;
            if (received > maxBytes) break;
            yield chunk;
        }
    } catch {
        throw Refusal.invalid({ body: "The upload was cut short. Try again." });
    } finally {
        raw.resume();
    }
    if (received > maxBytes) throw new Refusal("too_large", tooLarge);
}
