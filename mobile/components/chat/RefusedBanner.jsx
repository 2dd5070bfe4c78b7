import { useNavigation } from "@react-navigation/native";
import { View } from "react-native";
import { useUnsent } from "../../context/outbox";
import { Banner } from "../Banner";
import { Button } from "../Button";

/** Leads to a message that the server refused, whose chat may no longer be listed anywhere. */
export function RefusedBanner() {
    const navigation = useNavigation();
    const threadId = useUnsent().find(({ refusal }) => refusal)?.thread_id;
    if (!threadId) return null;
    return (
        <View className="pb-3">
            <Banner tone="danger" message="One of your messages was not sent.">
                <Button
                    label="Show the message"
                    kind="outline"
                    size="small"
                    onPress={() => navigation.navigate("Chat", { id: threadId })}
                />
            </Banner>
        </View>
    );
}
