import { useState } from "react";
import { View } from "react-native";
import { readableAddress } from "../../../contract/address";
import { counted } from "../../../contract/words";
import { Banner } from "../Banner";
import { TextButton } from "../Button";
import { Icon } from "../Icon";
import { SectionLabel } from "../Row";
import { Text } from "../Text";

const SHOWN_AT_FIRST = 5;
const LONGEST_QUOTE = 80;

const quoted = (entry) => `“${entry.length > LONGEST_QUOTE ? `${entry.slice(0, LONGEST_QUOTE)}…` : entry}”`;

/** What `readAddressList` made of a pasted list, so that a slip is seen before anything is sent. */
export function AddressReading({ addresses, unreadable }) {
    const [showsAll, setShowsAll] = useState(false);
    const shown = (entries) => (showsAll ? entries : entries.slice(0, SHOWN_AT_FIRST));
    const unnamed = unreadable.length - shown(unreadable).length;
    const named = shown(unreadable).map(quoted).join(", ") + (unnamed > 0 ? ` and ${unnamed} more` : "");
    return (
        <>
            {unreadable.length > 0 && (
                <Banner
                    message={`Could not read ${named}. Correct it or, if it is right, put it in <angle brackets>.`}
                />
            )}
            {addresses.length > 0 && (
                <View className="gap-1.5">
                    <SectionLabel>{counted(addresses.length, "address", "addresses")} to invite</SectionLabel>
                    <View role="list" aria-label="Addresses to invite" className="gap-1.5">
                        {shown(addresses).map((address) => (
                            <View key={address} role="listitem" className="flex-row items-center gap-2">
                                <Icon name="checkmark" size={16} tone="going" />
                                <Text variant="small" className="flex-1">
                                    {readableAddress(address)}
                                </Text>
                            </View>
                        ))}
                    </View>
                </View>
            )}
            {!showsAll && Math.max(addresses.length, unreadable.length) > SHOWN_AT_FIRST && (
                <TextButton label="Show all" onPress={() => setShowsAll(true)} />
            )}
        </>
    );
}
