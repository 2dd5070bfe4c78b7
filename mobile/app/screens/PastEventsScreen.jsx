import { EventList } from "../../components/events/EventList";
import { Header } from "../../components/Header";
import { Screen } from "../../components/Screen";
import { Empty } from "../../components/States";
import { usePastEvents } from "../../hooks/events";
import { monthOf } from "../../utils/eventWords";

export default function PastEventsScreen() {
    const list = usePastEvents();
    return (
        <Screen header={<Header eyebrow="Turnout" title="Past events" />}>
            <EventList
                list={list}
                periodOf={monthOf}
                empty={
                    <Empty
                        icon="time-outline"
                        title="Nothing yet"
                        message="Your events move here when they end."
                    />
                }
            />
        </Screen>
    );
}
