import { zodResolver } from "@hookform/resolvers/zod";
import { reportInput } from "../../../contract/safety";
import { counted } from "../../../contract/words";
import { useDraftForm, useSubmit } from "../../hooks/form";
import { sendReport } from "../../hooks/safety";
import { toast } from "../../utils/toast";
import { Button } from "../Button";
import { FormError, FormField } from "../Form";
import { Text } from "../Text";

const BLANK = { reason: "" };
const AUTHORS = { message: "its sender", event: "its host", group: "its owner" };

/** `target` is a message, an event or a group. */
export function ReportForm({ target, onDone }) {
    const form = useDraftForm(`report/${target.id}`, {
        values: BLANK,
        resolver: zodResolver(reportInput.pick({ reason: true })),
    });
    const [submit, isBusy] = useSubmit(form, async ({ reason }) => {
        const { organizers_told } = await sendReport(target, reason);
        onDone();
        const organizers = organizers_told > 0 ? `${counted(organizers_told, "organizer")} and to ` : "";
        toast.success(`Reported to ${organizers}whoever runs this server.`);
    });
    return (
        <>
            <Text tone="muted">
                Your report goes to whoever runs this server and, without your name, to any organizers other
                than {AUTHORS[target.type]}.
            </Text>
            <FormField control={form.control} name="reason" label="What is wrong? (optional)" multiline />
            <FormError control={form.control} />
            <Button size="large" kind="danger" label="Send report" isBusy={isBusy} onPress={submit} />
        </>
    );
}
