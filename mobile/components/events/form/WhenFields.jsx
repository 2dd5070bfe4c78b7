import { useRef } from "react";
import { useController } from "react-hook-form";
import { View } from "react-native";
import { describeWallClock } from "../../../utils/dates";
import { DateTimeField } from "../../DateTimeField";
import { FieldError } from "../../Field";
import { following } from "./eventForm";

/** The start and the end. The event's other times follow the start. */
export function WhenFields({ control }) {
    const start = useController({ control, name: "starts_at" });
    const end = useController({ control, name: "ends_at" });
    const opening = useController({ control, name: "rsvp_opens_at" });
    const deadline = useController({ control, name: "rsvp_closes_at" });
    // A browser's input is empty while a part of it is being retyped.
    const lastWholeStart = useRef("");

    function moveStart(wallClock) {
        lastWholeStart.current = start.field.value || lastWholeStart.current;
        start.field.onChange(wallClock);
        for (const { field } of [end, opening, deadline])
            field.onChange(following(field.value, lastWholeStart.current, wallClock));
    }

    function describeEnd(wallClock) {
        const [day, clock] = wallClock.split("T");
        return start.field.value.startsWith(day) ? clock : describeWallClock(wallClock);
    }

    return (
        <View className="gap-1.5">
            <View className="flex-row gap-2.5">
                <DateTimeField
                    label="Starts"
                    value={start.field.value}
                    onChange={moveStart}
                    error={start.fieldState.invalid}
                    className="flex-[6]"
                />
                <DateTimeField
                    label="Ends"
                    value={end.field.value}
                    onChange={end.field.onChange}
                    describe={describeEnd}
                    error={end.fieldState.invalid}
                    className="flex-[5]"
                />
            </View>
            <FieldError message={start.fieldState.error?.message} />
            <FieldError message={end.fieldState.error?.message} />
        </View>
    );
}
