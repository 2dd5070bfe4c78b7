import { useState } from "react";
import { View } from "react-native";
import { LIMITS } from "../../../contract/limits";
import { useAnswered, useAttendeeTotals, useRemoved, useUnanswered } from "../../hooks/attendees";
import { useSendsMail } from "../../hooks/mail";
import { useSettled } from "../../hooks/settled";
import { Pills } from "../Choices";
import { SearchField } from "../Field";
import { Icon } from "../Icon";
import { List } from "../List";
import { SectionLabel } from "../Row";
import { Empty } from "../States";
import { Tap } from "../Tap";
import { Text } from "../Text";
import { AddName, RememberedNames } from "./AddName";
import { AttendeeRow, ColumnLabels, RemovedRow } from "./AttendeeRow";
import { AttendeeSheet } from "./AttendeeSheet";
import { AttendeeTotals } from "./AttendeeTotals";
import { filterOptions, FILTERS } from "./filters";
import { Nudge } from "./Nudge";
import { ReplyTotals } from "./ReplyTotals";

// An emailed invite has only its address.
const keyOf = (person) => person.user_id ?? person.display_name;

/** A search goes through everyone, and the waitlist keeps the order of its queue. */
function queryFor(filter, q, isByName) {
    if (q) return { q, order: "name" };
    const { query } = FILTERS[filter];
    return query && { ...query, order: isByName && filter !== "waitlist" ? "name" : "answer" };
}

export function AttendeeList({ event }) {
    const [filter, setFilter] = useState("going");
    const [isByName, setByName] = useState(false);
    const [typed, setTyped] = useState("");
    const [opened, setOpened] = useState();
    const name = typed.trim();
    const settled = useSettled(name);
    const q = name && settled;
    const view = q ? "search" : filter;

    const answered = useAnswered(event, queryFor(filter, q, isByName));
    const unanswered = useUnanswered(event);
    const removed = useRemoved(event);
    const totals = useAttendeeTotals(event);
    const list = { unanswered, removed }[view] ?? answered;

    const isScheduled = event.status === "scheduled";
    const canAdd = event.can_manage && isScheduled;
    const shows = {
        status: view === "search",
        payments: event.fee_cents > 0 || totals.paid_total_cents > 0,
        missingMail: useSendsMail() && isScheduled,
    };
    const known = { totals, unanswered: unanswered.data?.total, hasRemoved: removed.items?.length > 0 };

    function show(next) {
        setTyped("");
        setFilter(next);
    }

    const header = (
        <View className="gap-3 pb-2">
            {event.can_manage && (
                <AttendeeTotals event={event} totals={totals} showsPayments={shows.payments} onShow={show} />
            )}
            <SearchField
                label={canAdd ? "Search, or add a name" : "Search by name"}
                value={typed}
                onChangeText={setTyped}
                maxLength={LIMITS.search}
                after={
                    typed ? (
                        <ClearButton onPress={() => setTyped("")} />
                    ) : (
                        <OrderSwitch isOn={isByName} onChange={setByName} />
                    )
                }
            />
            {/* Without them, what a search finds stays above the keyboard. */}
            {!q && (
                <Pills
                    label="Show"
                    options={filterOptions(event, known, filter)}
                    value={filter}
                    onChange={show}
                />
            )}
            {view === "replies" && (
                <>
                    <ReplyTotals event={event} />
                    <SectionLabel>Still to reply: {totals.not_replied_total}</SectionLabel>
                </>
            )}
            {view === "unanswered" && <Nudge event={event} />}
            {event.can_manage && list.items?.[0]?.status && <ColumnLabels shows={shows} />}
        </View>
    );
    const footer = canAdd && (view === "search" || view === "going") && (
        <View className="gap-3 pt-3">
            <RememberedNames event={event} q={q} onAdded={show} />
            {view === "search" && <AddName event={event} name={name} onAdded={show} />}
        </View>
    );
    const empty =
        view === "search" ? (
            <Text tone="muted">Nobody by that name is on the list.</Text>
        ) : (
            <Empty
                icon="people-outline"
                title={FILTERS[view].empty.title}
                message={isScheduled && FILTERS[view].empty.message}
            />
        );

    return (
        <>
            <List
                list={list}
                keyOf={keyOf}
                extraData={JSON.stringify([
                    view,
                    shows,
                    event.can_manage,
                    event.currency,
                    event.fee_cents,
                    event.status,
                ])}
                gap={4}
                rowHeight={48}
                header={header}
                footer={footer || null}
                empty={empty}
                renderItem={(person) =>
                    view === "removed" ? (
                        <RemovedRow event={event} person={person} />
                    ) : (
                        <AttendeeRow event={event} attendee={person} shows={shows} onOpen={setOpened} />
                    )
                }
            />
            {opened && (
                <AttendeeSheet
                    event={event}
                    attendee={list.items?.find(({ user_id }) => user_id === opened?.user_id) ?? opened}
                    showsPayments={shows.payments}
                    onEdited={(row) => setOpened((still) => (still?.user_id === row.user_id ? row : still))}
                    onClose={() => setOpened(undefined)}
                />
            )}
        </>
    );
}

function OrderSwitch({ isOn, onChange }) {
    return (
        <Tap
            role="switch"
            label="Sort A–Z"
            aria-checked={isOn}
            onPress={() => onChange(!isOn)}
            className={`m-0.5 min-h-11 min-w-12 items-center justify-center rounded-[14px] px-2 ${isOn ? "bg-fill" : "bg-transparent"}`}
        >
            <Text variant="smallStrong" tone={isOn ? "white" : "accent"}>
                A–Z
            </Text>
        </Tap>
    );
}

function ClearButton({ onPress }) {
    return (
        <Tap label="Clear the search" onPress={onPress} className="size-12 items-center justify-center">
            <Icon name="close" tone="accent" />
        </Tap>
    );
}
