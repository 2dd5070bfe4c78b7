import { confirm } from "../../context/dialog";
import { useSession } from "../../context/session";
import { useAction } from "../../hooks/action";
import { setBlocked, useBlocks } from "../../hooks/safety";
import { toast } from "../../utils/toast";
import { Button } from "../Button";

const confirmBlocking = (name) =>
    confirm({
        title: `Block ${name}?`,
        message:
            "You will not see their messages or get their invites. They are not told. You can undo this in Profile.",
        confirmLabel: "Block",
        icon: "ban-outline",
        tone: "danger",
    });

/** Blocks someone, or unblocks them. It shows nothing for oneself. */
export function BlockButton({ userId, name, onDone, ...button }) {
    const isMe = useSession((session) => session.userId === userId);
    const isBlocked = useBlocks().items?.some(({ user_id }) => user_id === userId);
    const [toggle, isBusy] = useAction(async () => {
        if (!isBlocked && !(await confirmBlocking(name))) return;
        await setBlocked(userId, !isBlocked);
        onDone?.();
        toast.success(isBlocked ? `${name} is unblocked. Their messages show again.` : `${name} is blocked.`);
    });
    if (isMe) return null;
    const label = isBlocked ? "Unblock" : "Block";
    return (
        <Button
            label={label}
            aria-label={`${label} ${name}`}
            icon={isBlocked ? undefined : "ban-outline"}
            kind={isBlocked ? "outline" : "dangerOutline"}
            isBusy={isBusy}
            onPress={toggle}
            {...button}
        />
    );
}
