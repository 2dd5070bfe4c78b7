import { View } from "react-native";
import { choosesAnyone } from "../../../contract/invites";
import { useAction } from "../../hooks/action";
import { sendInvites, useChosen } from "../../hooks/inviting";
import { toast } from "../../utils/toast";
import { Button } from "../Button";
import { RecipientsLine } from "../notices/Recipients";
import { PeoplePicker } from "../people/PeoplePicker";
import { describeInvited } from "./wording";

export function ChosenPeople({ onSent, ...picker }) {
    const { target, value, onChange } = picker;
    const chosen = useChosen(value, target);
    const hasChosen = choosesAnyone(value ?? {});
    const [send, isSending] = useAction(async () => {
        toast.success(describeInvited(await sendInvites(target, value)));
        onChange(null);
        onSent();
    });
    return (
        <>
            <PeoplePicker {...picker} />
            <View className="px-4 pt-2">
                {hasChosen && (
                    <View className="min-h-11 justify-center">
                        <RecipientsLine recipients={chosen} verb="invited" />
                    </View>
                )}
                <Button
                    size="large"
                    label="Send invites"
                    disabled={!hasChosen}
                    isBusy={isSending}
                    onPress={send}
                />
            </View>
        </>
    );
}
