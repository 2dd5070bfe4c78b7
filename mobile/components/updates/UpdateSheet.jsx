import { zodResolver } from "@hookform/resolvers/zod";
import { useController, useWatch } from "react-hook-form";
import { describeRecipients } from "../../../contract/recipients";
import { updateInput } from "../../../contract/updates";
import { useIsOnline } from "../../context/connection";
import { useCloseGuard, useDraftForm, useSubmit } from "../../hooks/form";
import { useRecipients, useSendsMail } from "../../hooks/mail";
import { sendUpdate } from "../../hooks/updates";
import { toast } from "../../utils/toast";
import { Banner } from "../Banner";
import { Button } from "../Button";
import { FormError, FormField } from "../Form";
import { linkTo } from "../notices/readyText";
import { RecipientsLine } from "../notices/Recipients";
import { ToggleRow } from "../Row";
import { Sheet } from "../Sheet";

const BLANK = { body: "", to_unanswered: false };

/** Where an organizer writes to the people of the event or group in `scope`, which is called `title`. */
export function UpdateSheet({ isOpen, ...props }) {
    return isOpen ? <OpenSheet {...props} /> : null;
}

function OpenSheet({ scope, title, onClose }) {
    const form = useDraftForm(`update/${scope.id}`, { values: BLANK, resolver: zodResolver(updateInput) });
    const { control } = form;
    const close = useCloseGuard(form, onClose);
    const isOnline = useIsOnline();
    const sendsMail = useSendsMail();
    const body = useWatch({ control, name: "body" });
    const { value: toUnanswered, onChange } = useController({ control, name: "to_unanswered" }).field;
    const recipients = useRecipients(scope, { of: toUnanswered ? "update_to_unanswered" : "update" });

    const [submit, isBusy] = useSubmit(form, async (details) => {
        const sent = await form.draft.createOnce(details, (update) => sendUpdate(scope, update));
        onClose();
        if (sent.body !== details.body) return toast.failure("Your first wording had already gone out.");
        const outcome = recipients.data && describeRecipients(recipients.data, "told", { isDone: true });
        toast.success(`Update posted. ${outcome ?? ""}`);
    });

    return (
        <Sheet title="Send an update" isOpen onClose={close}>
            <FormField
                control={control}
                name="body"
                label="Update"
                placeholder="What should they know?"
                hint={`It goes as a notice${sendsMail ? " and a mail" : ""}, and stands at the top of the ${scope.type}.`}
                multiline
                autoFocus
            />
            {scope.type === "event" && (
                <ToggleRow
                    title="Also those who have not answered"
                    note="Going, Maybe and the waitlist always get it"
                    value={toUnanswered}
                    onChange={onChange}
                />
            )}
            <RecipientsLine recipients={recipients} text={`${title}: ${body.trim()}\n${linkTo(scope)}`} />
            {!isOnline && <Banner icon="cloud-offline-outline" message="Sending needs a connection." />}
            <FormError control={control} />
            <Button label="Send update" size="large" disabled={!isOnline} isBusy={isBusy} onPress={submit} />
        </Sheet>
    );
}
