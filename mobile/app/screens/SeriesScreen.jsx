import { useState } from "react";
import { View } from "react-native";
import { Pills } from "../../components/Choices";
import { EventList } from "../../components/events/EventList";
import { Header } from "../../components/Header";
import { Screen } from "../../components/Screen";
import { Empty } from "../../components/States";
import { useSeriesDates } from "../../hooks/events";
import { monthOf } from "../../utils/eventWords";

const PERIODS = [
    { value: "upcoming", label: "To come" },
    { value: "past", label: "Past" },
];

const EMPTY = {
    upcoming: { title: "No more dates", message: "This series is over. Its dates are under Past." },
    past: { title: "No past dates", message: "Dates move here when they end." },
};

export default function SeriesScreen({ route: { params } }) {
    const [when, setWhen] = useState("upcoming");
    const dates = useSeriesDates(params.id, when);
    return (
        <Screen header={<Header eyebrow={dates.items?.[0]?.title ?? "Series"} title="All dates" />}>
            <EventList
                list={dates}
                periodOf={monthOf}
                card={{ isInGroup: true, isInSeries: true }}
                header={
                    <View className="pb-3">
                        <Pills label="Show" options={PERIODS} value={when} onChange={setWhen} />
                    </View>
                }
                empty={<Empty icon="repeat-outline" {...EMPTY[when]} />}
            />
        </Screen>
    );
}
