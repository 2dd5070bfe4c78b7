import { LegendList } from "@legendapp/list/react-native";
import { useEffect, useEffectEvent, useRef, useState } from "react";
import { View } from "react-native";
import { IconButton } from "../Button";
import { MessageRow } from "./MessageRow";

const FILL = { flex: 1 };

const SEEN = { viewAreaCoveragePercentThreshold: 4 };

const NEAR_THE_END = 3;

/**
 * Opens at the "new messages" marker, or else at the end, and starts afresh when the marker moves. It goes to
 * the end when `sentCount` rises. `onSeen(seq)`, while it is given, hears how far the person has read.
 */
export function MessageList(props) {
    const marker = props.rows.find((row) => row.isFirstNew);
    const hasStored = props.rows.some((row) => row.message.id);
    return <PlacedList key={marker?.key ?? hasStored} {...props} />;
}

function PlacedList({ rows, thread, sentCount, onSeen, onOptions, loadOlder }) {
    const list = useRef(null);
    const [isLaidOut, setLaidOut] = useState(false);
    const [lowestKey, setLowestKey] = useState();
    const [opening] = useState(() => ({ sentCount, place: openingPlace(rows) }));
    const lowest = rows.findIndex((row) => row.key === lowestKey);

    // Rows that only flash past while the list finds its place have not been seen.
    const seenSeq =
        onSeen && isLaidOut && rows.slice(0, lowest + 1).findLast((row) => !row.isMine)?.message.seq;
    const report = useEffectEvent((seq) => onSeen(seq));
    useEffect(() => {
        if (seenSeq) report(seenSeq);
    }, [seenSeq]);

    useEffect(() => {
        if (sentCount > opening.sentCount) list.current.scrollToEnd({ animated: false });
    }, [sentCount, opening]);

    return (
        <View className="flex-1">
            <LegendList
                ref={list}
                role="log"
                aria-label="Messages"
                data={rows}
                extraData={thread.kind}
                keyExtractor={(row) => row.key}
                renderItem={({ item }) => <MessageRow row={item} thread={thread} onOptions={onOptions} />}
                estimatedItemSize={72}
                recycleItems={false}
                {...opening.place}
                alignItemsAtEnd
                maintainScrollAtEnd
                maintainVisibleContentPosition
                onStartReached={loadOlder}
                onLoad={() => setLaidOut(true)}
                viewabilityConfig={SEEN}
                onViewableItemsChanged={({ viewableItems }) =>
                    setLowestKey((key) => viewableItems.at(-1)?.key ?? key)
                }
                keyboardShouldPersistTaps="handled"
                style={FILL}
            />
            {lowest >= 0 && lowest < rows.length - NEAR_THE_END && (
                <View className="absolute bottom-2 right-4">
                    <IconButton
                        label="Go to the latest message"
                        icon="arrow-down"
                        onPress={() => list.current.scrollToEnd({ animated: false })}
                    />
                </View>
            )}
        </View>
    );
}

/** A message that is still going out is at the end, and has to be in view. */
function openingPlace(rows) {
    const marker = rows.findIndex((row) => row.isFirstNew);
    return marker >= 0 && rows.at(-1).message.id
        ? { initialScrollIndex: marker }
        : { initialScrollAtEnd: true };
}
