import { useController, useWatch } from "react-hook-form";
import { defaultAudience } from "../../../../contract/events";
import { describeEventChange, describeEventSight } from "../../../../contract/visibility";
import { useEventImpact } from "../../../hooks/groups";
import { Segments } from "../../Choices";
import { OptionRow } from "../../OptionRow";
import { VisibilityChoice } from "../../VisibilityChoice";
import { sentences } from "./consequences";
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
    const impact = useEventImpact(event?.id).data;
    return impact && (group || !event.group_id) && describeEventChange(event, sight, group, impact);
}

/** `event` is given in an edit. */
export function SightRow({ control, group, event }) {
    const visibility = useController({ control, name: "visibility" }).field;
    const audience = useController({ control, name: "audience" }).field;
    const sight = useSight(control, group);
    const change = useSightChange(control, group, event);
    const impact = useEventImpact(event?.id).data;
    const isOpen = sight.visibility === "open";
    const canBeOpen = group?.visibility !== "private";
    return (
        <OptionRow
            icon={isOpen ? "earth-outline" : "lock-closed-outline"}
            title="Who can see it"
            value={isOpen ? "Open" : AUDIENCE_NAMES[sight.audience]}
        >
            <VisibilityChoice
                hasLabel={false}
                value={sight.visibility}
                onChange={visibility.onChange}
                canBeOpen={canBeOpen}
                sentence={sentences(
                    !group?.isHidden && describeEventSight(sight, group, impact),
                    !canBeOpen && "A private group has no open events.",
                )}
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
            {!event && <InviteChoice control={control} group={group} />}
        </OptionRow>
    );
}
