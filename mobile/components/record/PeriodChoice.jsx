import { useState } from "react";
import { View } from "react-native";
import { RECENT_DAYS } from "../../../contract/record";
import { currentTime, inZone } from "../../../contract/time";
import { deviceZone } from "../../utils/dates";
import { Pills } from "../Choices";
import { DateTimeField } from "../DateTimeField";
import { OptionRow, OptionRows } from "../OptionRow";

/* The chosen days are `{ first, last }` on this device's calendar. With no last day, coming events count too. */

const localTime = (time) => inZone(time, deviceZone());

const daysAgo = (days) => localTime(currentTime()).minus({ days }).toISODate();

export const recentDays = () => ({ first: daysAgo(RECENT_DAYS), last: "" });

const SHORTCUTS = {
    "Recent and coming": recentDays,
    "Last 30 days": () => ({ first: daysAgo(30), last: daysAgo(0) }),
    "Last 12 months": () => ({ first: daysAgo(365), last: daysAgo(0) }),
};

/** The API's `from` and `to` for the chosen days. */
export const periodOfDays = ({ first, last }) => ({
    from: localTime(first).toUTC().toISO(),
    to: last && localTime(last).plus({ days: 1 }).toUTC().toISO(),
});

const describeDay = (day) => localTime(day).toFormat("d LLL yyyy");

// A browser's field passes through the years 0002, 0020 and 0202 on the way to 2027.
const isWholeDay = (day) => /^2\d{3}-/.test(day);

export function PeriodChoice({ days, onChange }) {
    const { first, last } = days;
    return (
        <OptionRows>
            <OptionRow
                icon="calendar-outline"
                title="Period"
                value={
                    last ? `${describeDay(first)} – ${describeDay(last)}` : `${describeDay(first)} onwards`
                }
            >
                <PeriodFields days={days} onChange={onChange} />
            </OptionRow>
        </OptionRows>
    );
}

function PeriodFields({ days, onChange }) {
    const [typed, setTyped] = useState(days);
    const { first, last } = typed;

    function choose(next) {
        setTyped(next);
        if (isWholeDay(next.first) && (!next.last || (isWholeDay(next.last) && next.last >= next.first)))
            onChange(next);
    }

    const names = Object.keys(SHORTCUTS);
    const day = { isDayOnly: true, describe: describeDay, className: "flex-1" };
    return (
        <>
            <Pills
                label="Period"
                options={names.map((name) => ({ value: name, label: name }))}
                value={names.find(
                    (name) => SHORTCUTS[name]().first === first && SHORTCUTS[name]().last === last,
                )}
                onChange={(name) => choose(SHORTCUTS[name]())}
            />
            <View className="flex-row gap-2.5">
                <DateTimeField
                    {...day}
                    label="First day"
                    value={first}
                    onChange={(next) => choose({ first: next, last })}
                />
                <DateTimeField
                    {...day}
                    label="Last day"
                    placeholder="No end"
                    value={last}
                    error={isWholeDay(last) && last < first ? "The last day is before the first." : undefined}
                    onChange={(next) => choose({ first, last: next })}
                />
            </View>
        </>
    );
}
