import { useState } from "react";
import { useController, useWatch } from "react-hook-form";
import { View } from "react-native";
import { currentTime, currentZoneName, zoneCity } from "../../../../contract/time";
import { SearchField } from "../../Field";
import { Icon } from "../../Icon";
import { List } from "../../List";
import { OptionRow } from "../../OptionRow";
import { Row } from "../../Row";
import { Empty } from "../../States";
import { describeZone, findZones } from "./zones";

export function TimeZoneRow({ control }) {
    const { field, fieldState } = useController({ control, name: "tz" });
    const start = useWatch({ control, name: "starts_at" });
    return (
        <OptionRow
            icon="globe-outline"
            title="Time zone"
            value={zoneCity(field.value)}
            error={fieldState.error?.message}
            isTall
        >
            {(close) => (
                <ZoneSearch
                    chosen={currentZoneName(field.value)}
                    time={start || currentTime()}
                    onChoose={(zone) => {
                        if (zone !== currentZoneName(field.value)) field.onChange(zone);
                        close();
                    }}
                />
            )}
        </OptionRow>
    );
}

function ZoneSearch({ chosen, time, onChoose }) {
    const [typed, setTyped] = useState("");
    const isChosen = (zone) => zone.name === chosen;
    const items = findZones(typed).sort((a, b) => isChosen(b) - isChosen(a));

    function renderZone(zone) {
        const title = describeZone(zone.name, time);
        if (!title) return null;
        return (
            <Row title={title} note={zone.countryName} onPress={() => onChoose(zone.name)}>
                {isChosen(zone) && <Icon name="checkmark" tone="accent" />}
            </Row>
        );
    }

    return (
        <>
            <View className="px-4 pb-2">
                <SearchField
                    label="Search by city or country"
                    value={typed}
                    onChangeText={setTyped}
                    autoFocus
                />
            </View>
            <List
                list={{ items }}
                keyOf={(zone) => zone.name}
                gap={0}
                rowHeight={48}
                onRefresh={undefined}
                empty={
                    <Empty icon="globe-outline" title="No such place" message="Try the nearest large city." />
                }
                renderItem={renderZone}
            />
        </>
    );
}
