import { useController } from "react-hook-form";
import { counted } from "../../../../contract/words";
import { dotted } from "../../../utils/eventWords";
import { OptionRow, OptionRows } from "../../OptionRow";
import { PeoplePicker } from "../../people/PeoplePicker";
import { ToggleRow } from "../../Row";

const describeChoice = ({ group_id, same_as_event_id, user_ids }) =>
    dotted(
        group_id && "A whole group",
        same_as_event_id && "An earlier event's people",
        user_ids?.length > 0 && counted(user_ids.length, "person", "people"),
    ) || "Nobody yet";

/** Whom a new event invites. Nobody, until the host chooses. */
export function InviteChoice({ control, group }) {
    const { field } = useController({ control, name: "invite" });
    return (
        <OptionRows>
            <OptionRow icon="person-add-outline" title="Invite" value={describeChoice(field.value)} isTall>
                <PeoplePicker value={field.value} onChange={field.onChange} groupId={group?.id} />
            </OptionRow>
        </OptionRows>
    );
}

/** What a copy of the `original` offers. */
export function SamePeopleSwitch({ control, original }) {
    const { field } = useController({ control, name: "invite" });
    return (
        <ToggleRow
            title="Invite the same people"
            value={field.value.same_as_event_id === original.id}
            onChange={(isOn) =>
                field.onChange({ ...field.value, same_as_event_id: isOn ? original.id : undefined })
            }
        />
    );
}
