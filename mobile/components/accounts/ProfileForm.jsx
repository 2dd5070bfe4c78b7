import { zodResolver } from "@hookform/resolvers/zod";
import { useFormState } from "react-hook-form";
import { profileInput } from "../../../contract/accounts";
import { saveAvatar, saveProfile } from "../../hooks/account";
import { useDraftForm, useSubmit } from "../../hooks/form";
import { toast } from "../../utils/toast";
import { Button } from "../Button";
import { FormError } from "../Form";
import { PictureField } from "../images/PictureField";
import { NameField, PhoneField } from "./fields";

const valuesOf = ({ display_name, phone }) => ({ display_name, phone: phone ?? "" });

/** A photo is saved as soon as it is chosen. Save appears once the name or phone has changed. */
export function ProfileForm({ me }) {
    const form = useDraftForm("profile", { values: valuesOf(me), resolver: zodResolver(profileInput) });
    const { isDirty } = useFormState({ control: form.control });
    const [submit, isBusy] = useSubmit(form, async (details) => {
        form.reset(valuesOf(await saveProfile(form.draft.edits(details))));
        toast.success("Saved.");
    });

    const field = { control: form.control, onSubmitEditing: submit };
    return (
        <>
            <PictureField kind="avatar" url={me.avatar_url} onChange={saveAvatar} />
            <NameField {...field} />
            <PhoneField {...field} />
            <FormError control={form.control} />
            {isDirty && <Button label="Save" isBusy={isBusy} onPress={submit} />}
        </>
    );
}
