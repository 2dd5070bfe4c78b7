import DateTimePicker, { DateTimePickerAndroid } from "@react-native-community/datetimepicker";
import { useState } from "react";
import { Platform } from "react-native";
import { currentTime, inZone, toWallClock } from "../../contract/time";
import { describeWallClock, deviceZone } from "../utils/dates";
import { Button } from "./Button";
import { PickerField } from "./Field";
import { Sheet } from "./Sheet";

// The pickers run in UTC, where every clock reading exists, so the phone's own zone cannot shift one.
const toPickerDate = (wallClock) => inZone(wallClock, "utc").toJSDate();

/**
 * `value` is a clock reading with no zone, such as "2027-03-12T19:00", or "" for none. With `isDayOnly` it is
 * "2027-03-12". `describe` puts it into words.
 */
export function DateTimeField({
    label,
    value,
    onChange,
    isDayOnly,
    describe = describeWallClock,
    placeholder = "Choose",
    ...props
}) {
    const [isOpen, setOpen] = useState(false);
    const shown = toPickerDate(value || toWallClock(currentTime(), deviceZone()));
    const fromPickerDate = (date) => date.toISOString().slice(0, isDayOnly ? 10 : 16);

    function openOnAndroid() {
        const ask = (mode, date, then) =>
            DateTimePickerAndroid.open({
                mode,
                value: date,
                timeZoneName: "UTC",
                onValueChange: (_, picked) => then(picked),
            });
        const finish = (picked) => onChange(fromPickerDate(picked));
        ask("date", shown, isDayOnly ? finish : (day) => ask("time", day, finish));
    }

    return (
        <>
            <PickerField
                label={label}
                value={value && describe(value)}
                placeholder={placeholder}
                onPress={Platform.OS === "android" ? openOnAndroid : () => setOpen(true)}
                {...props}
            />
            <Sheet title={label} isOpen={isOpen} onClose={() => setOpen(false)}>
                <DateTimePicker
                    testID="date-time-picker"
                    mode={isDayOnly ? "date" : "datetime"}
                    display="inline"
                    timeZoneName="UTC"
                    value={shown}
                    onValueChange={(_, date) => onChange(fromPickerDate(date))}
                />
                <Button
                    label="Done"
                    onPress={() => {
                        onChange(fromPickerDate(shown));
                        setOpen(false);
                    }}
                />
            </Sheet>
        </>
    );
}
