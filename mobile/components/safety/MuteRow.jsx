import { useChoice } from "../../hooks/choice";
import { setMuted, useIsMuted } from "../../hooks/safety";
import { ToggleRow } from "../Row";

const WORDS = {
    group: {
        title: "Mute this group",
        note: "No banners or mail from it, except about events that you have answered.",
    },
    thread: { title: "Mute this chat", note: "No banners for its messages." },
};

/** `target` is a group or a thread. */
export function MuteRow({ target }) {
    const [isMuted, choose] = useChoice(useIsMuted(target), (muted) => setMuted(target, muted));
    return (
        <ToggleRow
            icon="notifications-off-outline"
            {...WORDS[target.type]}
            value={isMuted}
            onChange={choose}
        />
    );
}
