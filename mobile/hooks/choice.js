import { useRef, useState } from "react";
import { toast } from "../utils/toast";

/**
 * Gives `[shown, choose, isSaving]` for a toggle or a choice, where the last tap wins. `shown` is that tap
 * until it is saved, and otherwise `stored`. `save(choice)` settles once `stored` has followed. Saves go one
 * at a time, so none can overtake another, and a tap that was replaced while it waited is never sent.
 */
export function useChoice(stored, save) {
    const [unsaved, setUnsaved] = useState(null);
    const lastTap = useRef(null);

    async function send(tap) {
        try {
            await tap.save(tap.choice);
        } catch (error) {
            if (tap === lastTap.current) toast.failure(error.message);
        }
        if (tap !== lastTap.current) return send(lastTap.current);
        lastTap.current = null;
        setUnsaved(null);
    }

    function choose(choice) {
        const isSending = lastTap.current !== null;
        lastTap.current = { choice, save };
        setUnsaved(lastTap.current);
        if (!isSending) send(lastTap.current);
    }

    return [unsaved ? unsaved.choice : stored, choose, unsaved !== null];
}
