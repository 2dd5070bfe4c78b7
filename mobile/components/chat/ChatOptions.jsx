import { useState } from "react";
import { useSession } from "../../context/session";
import { IconButton } from "../Button";
import { BlockButton } from "../safety/BlockButton";
import { MuteRow } from "../safety/MuteRow";
import { Sheet } from "../Sheet";

export function ChatOptions({ thread }) {
    const [isOpen, setOpen] = useState(false);
    const userId = useSession((session) => session.userId);
    const otherId = thread.member_ids.find((id) => id !== userId);
    const close = () => setOpen(false);
    return (
        <>
            <IconButton label="Chat options" icon="ellipsis-horizontal" onPress={() => setOpen(true)} />
            <Sheet title={thread.title} isOpen={isOpen} onClose={close}>
                <MuteRow target={{ type: "thread", id: thread.id }} />
                {otherId && <BlockButton userId={otherId} name={thread.title} onDone={close} />}
            </Sheet>
        </>
    );
}
