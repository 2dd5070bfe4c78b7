import { useState } from "react";
import { useAction } from "../../hooks/action";
import { askAndDeleteMessage } from "../../hooks/chat";
import { Button } from "../Button";
import { BlockButton } from "../safety/BlockButton";
import { ReportForm } from "../safety/ReportForm";
import { Sheet } from "../Sheet";
import { Text } from "../Text";

/** What can be done about someone else's message. */
export function MessageSheet({ message, canDelete, onClose }) {
    const { id, body, sender_id, sender_name } = message;
    const [isReporting, setReporting] = useState(false);
    const [remove, isDeleting] = useAction(async () => (await askAndDeleteMessage(message)) && onClose());
    return (
        <Sheet isOpen title={isReporting ? "Report this message" : `From ${sender_name}`} onClose={onClose}>
            <Text numberOfLines={4}>{body}</Text>
            {isReporting ? (
                <ReportForm target={{ type: "message", id }} onDone={onClose} />
            ) : (
                <>
                    <Button
                        label="Report"
                        icon="flag-outline"
                        kind="outline"
                        onPress={() => setReporting(true)}
                    />
                    {sender_id && <BlockButton userId={sender_id} name={sender_name} onDone={onClose} />}
                    {canDelete && (
                        <Button
                            label="Delete the message"
                            icon="trash-outline"
                            kind="dangerOutline"
                            isBusy={isDeleting}
                            onPress={remove}
                        />
                    )}
                </>
            )}
        </Sheet>
    );
}
