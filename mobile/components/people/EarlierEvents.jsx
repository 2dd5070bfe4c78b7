import { useState } from "react";
import { describeDate } from "../../../contract/time";
import { useEventDetails, usePastEvents } from "../../hooks/events";
import { useHome } from "../../hooks/home";
import { TextButton } from "../Button";
import { Card } from "../Card";
import { Icon } from "../Icon";
import { Row, TickRow } from "../Row";
import { Pending } from "../States";
import { Text } from "../Text";

const SHOWN_AT_A_TIME = 6;

/** "The same people as" one of the events that this person organizes. */
export function EarlierEvents({ exceptId, value, onChange }) {
    const [isOpen, setOpen] = useState(false);
    const chosen = useEventDetails(value).data;
    if (value) {
        return (
            <TickRow
                icon="calendar-outline"
                title={`The same people as ${chosen?.title ?? "before"}`}
                note="Whoever answered, joined or was invited by name"
                value
                onChange={() => onChange(undefined)}
            />
        );
    }
    return (
        <>
            <Row
                icon="calendar-outline"
                title="The same people as…"
                label="The same people as…"
                aria-expanded={isOpen}
                onPress={() => setOpen(!isOpen)}
            >
                <Icon name={isOpen ? "chevron-up" : "chevron-down"} tone="muted" />
            </Row>
            {isOpen && <MyEvents exceptId={exceptId} onChoose={onChange} />}
        </>
    );
}

function MyEvents({ exceptId, onChoose }) {
    const [count, setCount] = useState(SHOWN_AT_A_TIME);
    const coming = useHome().data?.events ?? [];
    const past = usePastEvents();
    if (!past.items) return <Pending resource={past} />;

    const events = [...coming, ...past.items].filter(({ id, can_manage }) => can_manage && id !== exceptId);
    function showMore() {
        setCount(count + SHOWN_AT_A_TIME);
        if (events.length < count + SHOWN_AT_A_TIME) past.loadMore();
    }
    return (
        <Card className="py-2">
            {events.slice(0, count).map(({ id, title, starts_at, tz }) => (
                <Row key={id} title={title} note={describeDate(starts_at, tz)} onPress={() => onChoose(id)} />
            ))}
            {events.length === 0 && !past.data.next && (
                <Text variant="small" tone="muted" className="py-2">
                    Other events that you organize will appear here.
                </Text>
            )}
            {Boolean(events.length > count || past.data.next) && (
                <TextButton label="Show more" onPress={showMore} />
            )}
        </Card>
    );
}
