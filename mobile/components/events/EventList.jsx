import { List } from "../List";
import { SectionLabel } from "../Row";
import { EventCard } from "./EventCard";

/** Event cards, with a label wherever `periodOf(event)` changes. `card` has props for each. */
export function EventList({ list, periodOf, card, ...props }) {
    const periods = list.items?.map(periodOf) ?? [];
    return (
        <List
            list={list}
            extraData={periods.join()}
            rowHeight={150}
            renderItem={(event, index) => (
                <>
                    {periods[index] !== periods[index - 1] && (
                        <SectionLabel className="pb-3 pt-1">{periods[index]}</SectionLabel>
                    )}
                    <EventCard event={event} {...card} />
                </>
            )}
            {...props}
        />
    );
}
