import { useState } from "react";
import { View } from "react-native";
import { LIMITS } from "../../../contract/limits";
import { RSVP_STATUSES, STATUS_LABELS } from "../../../contract/rsvps";
import { useAnswered, useRemoved, useUnanswered } from "../../hooks/attendees";
import { useSettled } from "../../hooks/settled";
import { Pills } from "../Choices";
import { SearchField } from "../Field";
import { List } from "../List";
import { Empty } from "../States";
import { Text } from "../Text";
import { AttendeeRow, RemovedRow } from "./AttendeeRow";
import { AttendeeSheet } from "./AttendeeSheet";
import { AttendeeTotals } from "./AttendeeTotals";

const WHEN_EMPTY = {
    going: { title: "Nobody is going yet", message: "Answers show here as they come in." },
    waitlist: { title: "Nobody is waiting", message: "Once the event is full, the queue shows here." },
    maybe: { title: "No maybes" },
    not_going: { title: "Nobody has said no" },
    unanswered: { title: "Nobody left to ask", message: "Everyone who was asked has answered." },
    removed: { title: "Nobody is kept out" },
    search: { title: "Nobody by that name", message: "Try a shorter part of it." },
};

// An emailed invite has only its address.
const keyOf = (person) => person.user_id ?? person.display_name;

export function AttendeeList({ event }) {
    const [filter, setFilter] = useState("going");
    const [typed, setTyped] = useState("");
    const [opened, setOpened] = useState();
    const settled = useSettled(typed.trim());
    const q = typed.trim() && settled;
    const view = q ? "search" : filter;

    const answered = useAnswered(event, { status: RSVP_STATUSES.find((status) => status === filter), q });
    const unanswered = useUnanswered(event);
    const removed = useRemoved(event);
    const list = { unanswered, removed }[view] ?? answered;

    const filters = [
        ...RSVP_STATUSES.map((value) => ({ value, label: `${STATUS_LABELS[value]} ${event.counts[value]}` })),
        unanswered.data && { value: "unanswered", label: `No answer ${unanswered.data.total}` },
        (removed.items?.length > 0 || filter === "removed") && { value: "removed", label: "Removed" },
    ].filter(Boolean);

    function show(next) {
        setTyped("");
        setFilter(next);
    }

    const header = (
        <View className="gap-3 pb-2">
            {event.can_manage && <AttendeeTotals event={event} onShowNotGoing={() => show("not_going")} />}
            <SearchField
                label="Search by name"
                value={typed}
                onChangeText={setTyped}
                maxLength={LIMITS.search}
            />
            <Pills label="Show" options={filters} value={view} onChange={show} />
            {event.can_manage && list.items?.[0]?.status && <ColumnLabels />}
        </View>
    );

    return (
        <>
            <List
                list={list}
                keyOf={keyOf}
                extraData={[view, event.can_manage, event.currency, event.fee_cents].join()}
                gap={4}
                rowHeight={48}
                header={header}
                empty={<Empty icon="people-outline" {...WHEN_EMPTY[view]} />}
                renderItem={(person) =>
                    view === "removed" ? (
                        <RemovedRow event={event} person={person} />
                    ) : (
                        <AttendeeRow
                            event={event}
                            attendee={person}
                            withStatus={view === "search"}
                            onOpen={setOpened}
                        />
                    )
                }
            />
            {opened && (
                <AttendeeSheet
                    event={event}
                    attendee={list.items?.find(({ user_id }) => user_id === opened?.user_id) ?? opened}
                    onClose={() => setOpened(undefined)}
                />
            )}
        </>
    );
}

function ColumnLabels() {
    return (
        <View aria-hidden className="flex-row gap-2">
            <Text variant="chip" tone="muted" className="flex-1">
                Name
            </Text>
            {["Paid", "Here"].map((label) => (
                <Text
                    key={label}
                    variant="chip"
                    tone="muted"
                    maxFontSizeMultiplier={1.3}
                    className="w-11 text-center"
                >
                    {label}
                </Text>
            ))}
        </View>
    );
}
