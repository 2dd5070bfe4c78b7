import { useState } from "react";
import { TextButton } from "../Button";
import { Sheet } from "../Sheet";
import { ReportForm } from "./ReportForm";

/** A quiet button for the foot of an event or a group. It opens its own sheet. */
export function ReportButton({ target }) {
    const [isOpen, setOpen] = useState(false);
    const close = () => setOpen(false);
    const title = `Report this ${target.type}`;
    return (
        <>
            <TextButton label={title} tone="muted" onPress={() => setOpen(true)} />
            <Sheet title={title} isOpen={isOpen} onClose={close}>
                <ReportForm target={target} onDone={close} />
            </Sheet>
        </>
    );
}
