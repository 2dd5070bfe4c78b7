import { useController, useWatch } from "react-hook-form";
import { View } from "react-native";
import { datesAfter, describeDates, describeDayIn, INTERVAL_NAMES } from "../../../../contract/series";
import { INTERVALS, isEndless } from "../../../../contract/seriesDates";
import { currentTime, inZone } from "../../../../contract/time";
import { counted } from "../../../../contract/words";
import { Segments } from "../../Choices";
import { DateTimeField } from "../../DateTimeField";
import { Field, FieldError, Labelled } from "../../Field";
import { OptionRow } from "../../OptionRow";
import { Text } from "../../Text";
import { daysEarlier, readValues, SUGGESTED_OPENING_DAYS } from "./eventForm";
import { RadioRow } from "./RadioRow";
import { describeRepeat, NEW_REPEAT } from "./repeatForm";

const ENDS = [
    { value: "count", label: "After" },
    { value: "until", label: "On a day" },
    { value: "never", label: "Never" },
];

/** `event` is given in an edit. Once it is in a series, only the series' end can change here. */
export function RepeatsRow({ form: { control, setValue }, event }) {
    const { field, fieldState } = useController({ control, name: "repeat" });
    const [start, opening] = useWatch({ control, name: ["starts_at", "rsvp_opens_at"] });
    const repeat = field.value;
    const change = (changes) => field.onChange({ ...NEW_REPEAT, ...repeat, ...changes });

    function chooseInterval(every) {
        if (every) change({ every });
        else field.onChange(null);
        // Without an opening, the keenest take the whole season's places on its first day.
        const suggested = daysEarlier(start, SUGGESTED_OPENING_DAYS);
        const isUnchosen = opening === (repeat?.every === "week" ? suggested : "");
        if (!event && isUnchosen)
            setValue("rsvp_opens_at", every === "week" ? suggested : "", { shouldDirty: true });
    }

    return (
        <OptionRow
            icon="repeat-outline"
            title="Repeats"
            value={describeRepeat(repeat)}
            error={fieldState.error?.message}
        >
            {event?.series ? (
                <Text tone="muted">
                    {INTERVAL_NAMES[event.series.every]}. This is date {event.series.number}. A later end adds
                    dates, and an earlier one cancels those beyond it.
                </Text>
            ) : (
                <View role="radiogroup" aria-label="How often">
                    <RadioRow
                        title="Does not repeat"
                        isChosen={!repeat}
                        onPress={() => chooseInterval(null)}
                    />
                    {INTERVALS.map((every) => (
                        <RadioRow
                            key={every}
                            title={`${INTERVAL_NAMES[every]} ${describeDayIn(every, inZone(start || currentTime(), "utc"))}`}
                            isChosen={repeat?.every === every}
                            onPress={() => chooseInterval(every)}
                        />
                    ))}
                </View>
            )}
            {repeat && <SeriesEnd repeat={repeat} onChange={change} />}
            {repeat && <DatesPreview control={control} event={event} />}
        </OptionRow>
    );
}

function SeriesEnd({ repeat, onChange }) {
    return (
        <>
            <Labelled label="Stops">
                <Segments
                    label="Stops"
                    options={ENDS}
                    value={repeat.ends}
                    onChange={(ends) => onChange({ ends })}
                />
            </Labelled>
            {repeat.ends === "count" && (
                <Field
                    label="Number of dates"
                    inputMode="numeric"
                    value={repeat.count}
                    onChangeText={(count) => onChange({ count })}
                />
            )}
            {repeat.ends === "until" && (
                <DateTimeField
                    label="Last day"
                    isDayOnly
                    value={repeat.until}
                    onChange={(until) => onChange({ until })}
                />
            )}
        </>
    );
}

function DatesPreview({ control, event }) {
    const { details, problems, hasTimes } = readValues(useWatch({ control }), event);
    if (problems.repeat) return <FieldError message={problems.repeat} />;
    if (event?.series || !hasTimes) return null;
    const dates = [details, ...datesAfter(details, details.repeat, currentTime())];
    const goesOn = isEndless(details.repeat);
    return (
        <Labelled
            label={goesOn ? "The first dates" : counted(dates.length, "date")}
            hint={goesOn && "More are added as time goes on."}
        >
            <Text>{describeDates(dates)}</Text>
        </Labelled>
    );
}
