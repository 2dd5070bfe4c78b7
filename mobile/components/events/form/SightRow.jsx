import { useController, useWatch } from "react-hook-form";
import { defaultAudience } from "../../../../contract/events";
import { describeEventChange, describeEventSight } from "../../../../contract/visibility";
import { useEventReach } from "../../../hooks/groups";
import { Segments } from "../../Choices";
import { VisibilityChoice } from "../../groups/VisibilityChoice";
import { OptionRow } from "../../OptionRow";
import { InviteChoice } from "./InviteChoice";

const AUDIENCE_NAMES = { group: "All members", invited: "Invited only" };
const AUDIENCES = Object.entries(AUDIENCE_NAMES).map(([value, label]) => ({ value, label }));

/** The form's `{ visibility, audience }`, with the group's default filled in. */
export function useSight(control, group) {
    const [visibility, audience] = useWatch({ control, name: ["visibility", "audience"] });
    return { visibility, audience: audience ?? defaultAudience(group) };
}

/** Who gains or loses sight of the `event` that is being edited, if anyone does. */
export function useSightChange(control, group, event) {
    const sight = useSight(control, group);
    const isChanged = event && (sight.visibility !== event.visibility || sight.audience !== event.audience);
    const reach = useEventReach(isChanged && event.id).data;
    return reach && (group || !event.group_id) && describeEventChange(event, sight, group, reach);
}

/** `event` is given in an edit, and `original` for a copy. */
export function SightRow({ control, group, event, original }) {
    const visibility = useController({ control, name: "visibility" }).field;
    const audience = useController({ control, name: "audience" }).field;
    const sight = useSight(control, group);
    const change = useSightChange(control, group, event);
    const isOpen = sight.visibility === "open";
    return (
        <OptionRow
            icon={isOpen ? "earth-outline" : "lock-closed-outline"}
            title="Who can see it"
            value={isOpen ? "Open" : AUDIENCE_NAMES[sight.audience]}
        >
            <VisibilityChoice
                value={sight.visibility}
                onChange={visibility.onChange}
                canBeOpen={group?.visibility !== "private"}
                sentence={describeEventSight(sight, group)}
                change={change}
            >
                {group && !isOpen && (
                    <Segments
                        label="Who in the group can see it"
                        options={AUDIENCES}
                        value={sight.audience}
                        onChange={audience.onChange}
                    />
                )}
            </VisibilityChoice>
            {!event && <InviteChoice control={control} group={group} original={original} />}
        </OptionRow>
    );
}
