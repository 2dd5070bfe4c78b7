import { Fragment, useState } from "react";
import { View } from "react-native";
import { LIMITS } from "../../../contract/limits";
import { describeAmountBriefly } from "../../../contract/money";
import { RECORD_COUNTS } from "../../../contract/record";
import { useRecord } from "../../hooks/record";
import { useSettled } from "../../hooks/settled";
import { Total, Totals } from "../Totals";
import { SearchField } from "../Field";
import { List } from "../List";
import { Empty } from "../States";
import { Tap } from "../Tap";
import { Text } from "../Text";
import { UnpaidSheet } from "./UnpaidSheet";

const HEADINGS = { going: "Going", waited: "Waited", checked_in: "Here", dropped_late: "Late out" };

/** Each person's counts and sums over the period. Children stand above it. */
export function RecordTable({ group, period, children }) {
    const [typed, setTyped] = useState("");
    const [opened, setOpened] = useState();
    const q = useSettled(typed.trim());
    const record = useRecord(group, period, q);
    const hasRows = record.items?.length > 0;

    const header = (
        <View className="gap-3 pb-1">
            {children}
            <Totals>
                <Total label="Events" value={record.data?.events} />
                {record.data?.sums.map(({ currency, paid_cents, owed_cents }) => (
                    <Fragment key={currency}>
                        <Total label="Paid" value={describeAmountBriefly(paid_cents, currency)} />
                        <Total label="Owed" value={describeAmountBriefly(owed_cents, currency)} />
                    </Fragment>
                ))}
            </Totals>
            <SearchField
                label="Search by name"
                value={typed}
                onChangeText={setTyped}
                maxLength={LIMITS.search}
            />
            {hasRows && (
                <View aria-hidden className="flex-row items-end justify-end">
                    {Object.values(HEADINGS).map((heading) => (
                        <Cell key={heading} variant="tiny" tone="muted">
                            {heading}
                        </Cell>
                    ))}
                </View>
            )}
        </View>
    );
    const legend = (
        <Text variant="small" tone="muted" className="border-t border-line pt-3">
            Waited: on the waitlist, and never had a place. Late out: gave up a place with under 24 hours to
            go.
        </Text>
    );
    const empty = q ? (
        <Text tone="muted">Nobody by that name answered in this period.</Text>
    ) : (
        <Empty
            icon="reader-outline"
            title="No answers in this period"
            message="Choose a longer one to see more."
        />
    );

    return (
        <>
            <List
                list={record}
                keyOf={({ user_id }) => user_id}
                gap={0}
                rowHeight={56}
                header={header}
                footer={hasRows ? legend : null}
                empty={empty}
                renderItem={(line) => <RecordLine line={line} onPress={() => setOpened(line)} />}
            />
            {opened && (
                <UnpaidSheet
                    group={group}
                    person={opened}
                    period={period}
                    onClose={() => setOpened(undefined)}
                />
            )}
        </>
    );
}

function Cell(props) {
    return <Text maxFontSizeMultiplier={1.15} className="w-12 text-center" {...props} />;
}

/** "Owes £12 + €5", or "" for nothing. */
function describeSums(verb, sums, field) {
    const amounts = sums
        .filter((sum) => sum[field] > 0)
        .map((sum) => describeAmountBriefly(sum[field], sum.currency));
    return amounts.length > 0 ? `${verb} ${amounts.join(" + ")}` : "";
}

function RecordLine({ line, onPress }) {
    const notes = [
        { words: describeSums("Owes", line.sums, "owed_cents"), tone: "waiting" },
        { words: describeSums("Paid", line.sums, "paid_cents"), tone: "muted" },
        { words: line.has_account ? "" : "No account", tone: "muted" },
    ].filter(({ words }) => words);
    const counts = Object.entries(RECORD_COUNTS).map(([name, title]) => `${title} ${line[name]}`);
    return (
        <Tap
            label={[line.display_name, ...notes.map(({ words }) => words), ...counts].join(", ")}
            onPress={onPress}
            className="min-h-14 flex-row flex-wrap content-center items-center justify-end border-t border-line py-2"
        >
            {/* The counts move under a name that would be squeezed beside them. */}
            <View className="shrink grow">
                <Text variant="strong">{line.display_name}</Text>
                {notes.map(({ words, tone }) => (
                    <Text key={words} variant="small" tone={tone} className="shrink">
                        {words}
                    </Text>
                ))}
            </View>
            <View className="flex-row">
                {Object.keys(HEADINGS).map((name) => (
                    <Cell key={name} tone={line[name] > 0 ? "ink" : "muted"}>
                        {line[name]}
                    </Cell>
                ))}
            </View>
        </Tap>
    );
}
