import { useController } from "react-hook-form";
import { ToggleRow } from "../../Row";

/** Whom a new event invites. Nobody, until the host chooses. */
export function InviteChoice({ control, group }) {
    const { field } = useController({ control, name: "invite" });
    if (!group) return null;
    return (
        <ToggleRow
            title="Invite everyone now in the group"
            value={Boolean(field.value.group_id)}
            onChange={(isOn) => field.onChange(isOn ? { group_id: group.id } : {})}
        />
    );
}
