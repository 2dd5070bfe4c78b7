import { View } from "react-native";
import { Banner } from "../Banner";
import { NoMail } from "../notices/Recipients";
import { Text } from "../Text";

/** What a button will do: a `warning`, a `sentence`, and which of the `recipients` get no mail, with `text` for them. */
export function Outcome({ warning, sentence, recipients, text, children }) {
    const hasButton = children || recipients.data?.without_mail > 0;
    return (
        <>
            {Boolean(warning) && <Banner icon="information-circle-outline" message={warning} />}
            {Boolean(sentence) && (
                <View className={`flex-row flex-wrap items-center gap-x-2 ${hasButton ? "-mb-2" : ""}`}>
                    <Text variant="small" tone="muted" className="shrink">
                        {sentence}
                    </Text>
                    <NoMail recipients={recipients} text={text} />
                    {children}
                </View>
            )}
        </>
    );
}
