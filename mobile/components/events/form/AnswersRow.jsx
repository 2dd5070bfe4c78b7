import { useState } from "react";
import { useController, useFormState, useWatch } from "react-hook-form";
import { View } from "react-native";
import { DAY } from "../../../../contract/time";
import { counted } from "../../../../contract/words";
import { describeWallClock } from "../../../utils/dates";
import { DateTimeField } from "../../DateTimeField";
import { OptionRow } from "../../OptionRow";
import { ToggleRow } from "../../Row";
import { dotted } from "../../../utils/eventWords";
import { daysEarlier, distanceBetween, SUGGESTED_OPENING_DAYS } from "./eventForm";

/** "6 days before", where it is whole days before the start, or else "Thu 14 Jan, 12:00". */
function describeBefore(wallClock, start) {
    const days = distanceBetween(wallClock, start) / DAY;
    return Number.isInteger(days) && days > 0
        ? `${counted(days, "day")} before`
        : describeWallClock(wallClock);
}

/** When answers are taken, and who is asked for one. `mayAsk` is false for a plain member of an open group. */
export function AnswersRow({ control, event, mayAsk }) {
    const { errors } = useFormState({ control });
    const [start, opening, deadline, repeat, groupId] = useWatch({
        control,
        name: ["starts_at", "rsvp_opens_at", "rsvp_closes_at", "repeat", "group_id"],
    });
    const value = dotted(
        opening ? `Open ${describeBefore(opening, start)}` : "Open at once",
        deadline && `close ${describeBefore(deadline, start)}`,
    );
    const hasPeopleToAsk = Boolean(repeat) || (Boolean(groupId) && !event?.was_announced);
    return (
        <OptionRow
            icon="time-outline"
            title="Answers"
            value={value}
            error={(errors.rsvp_opens_at ?? errors.rsvp_closes_at)?.message}
        >
            <OptionalMoment
                control={control}
                name="rsvp_opens_at"
                title="Open answers later"
                label="Answers open"
                suggested={daysEarlier(start, SUGGESTED_OPENING_DAYS)}
                hint={`Until then, people can only say Not going.${repeat ? " Each date opens as long before its start." : ""}`}
            />
            {repeat && Boolean(opening) && <WaitersFirst control={control} />}
            <OptionalMoment
                control={control}
                name="rsvp_closes_at"
                title="Deadline for answers"
                label="Answer by"
                suggested={start}
                hint="After that, people can only say Not going. The waitlist still moves."
            />
            {mayAsk && hasPeopleToAsk && (
                <Switch
                    control={control}
                    name="announce"
                    title="Ask people to answer"
                    note="By notice and mail, when answers open"
                />
            )}
            {mayAsk && (
                <Switch
                    control={control}
                    name="auto_nudge"
                    title="Nudge automatically"
                    note={`Those who have not answered, 48 hours before the ${deadline ? "deadline" : "start"}, if places are free`}
                />
            )}
        </OptionRow>
    );
}

function Switch({ control, name, ...row }) {
    const { field } = useController({ control, name });
    return <ToggleRow value={field.value} onChange={field.onChange} {...row} />;
}

function WaitersFirst({ control }) {
    const { field } = useController({ control, name: "repeat" });
    return (
        <ToggleRow
            title={field.value.every === "week" ? "Last week's waiters first" : "Last time's waiters first"}
            note="Whoever waited and got no place can answer the next date 24 hours early"
            value={field.value.waitlist_first}
            onChange={(waitlist_first) => field.onChange({ ...field.value, waitlist_first })}
        />
    );
}

/** A time that can be left out. Switched on, it begins as `suggested`. */
function OptionalMoment({ control, name, title, suggested, ...input }) {
    const { field, fieldState } = useController({ control, name });
    // Apart from the value, because a browser's input is empty while a part of it is being retyped.
    const [isOn, setOn] = useState(Boolean(field.value));
    function toggle(next) {
        setOn(next);
        field.onChange(next ? suggested : "");
    }
    return (
        <View className="gap-1.5">
            <ToggleRow title={title} value={isOn} onChange={toggle} />
            {isOn && (
                <DateTimeField
                    value={field.value}
                    onChange={field.onChange}
                    error={fieldState.error?.message}
                    {...input}
                />
            )}
        </View>
    );
}
