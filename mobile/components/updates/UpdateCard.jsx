import { useState } from "react";
import { View } from "react-native";
import { confirm } from "../../context/dialog";
import { useAction } from "../../hooks/action";
import { takeDownUpdate, useUpdates } from "../../hooks/updates";
import { describeDay } from "../../utils/dates";
import { TextButton } from "../Button";
import { Card } from "../Card";
import { LinkedText } from "../LinkedText";
import { List } from "../List";
import { Sheet } from "../Sheet";
import { Text } from "../Text";
import { useTint } from "../tints";

/** The latest update of an event or a group, with a way to the earlier ones. It is for those who have joined. */
export function UpdateCard({ scope, canManage }) {
    const updates = useUpdates(scope);
    const [isOpen, setOpen] = useState(false);
    const [latest, ...earlier] = updates.items ?? [];
    if (!latest) return null;

    const takeDown = (update) => canManage && <TakeDownButton scope={scope} update={update} />;
    return (
        <>
            <Update update={latest} isHighlighted>
                {earlier.length > 0 ? (
                    <TextButton label="See all" aria-label="See all updates" onPress={() => setOpen(true)} />
                ) : (
                    takeDown(latest)
                )}
            </Update>
            <Sheet title="Updates" isTall isOpen={isOpen} onClose={() => setOpen(false)}>
                <List
                    list={updates}
                    rowHeight={110}
                    extraData={canManage}
                    renderItem={(update) => <Update update={update}>{takeDown(update)}</Update>}
                />
            </Sheet>
        </>
    );
}

function Update({ update, isHighlighted, children }) {
    const { color } = useTint("accent");
    return (
        <Card isHighlighted={isHighlighted} className="gap-1">
            <View className="flex-row flex-wrap items-center justify-between gap-x-3">
                <Text variant="label" style={{ color }}>{`Update · ${describeDay(update.created_at)}`}</Text>
                {children && <View className="-my-3.5">{children}</View>}
            </View>
            <LinkedText text={update.body} />
            <Text variant="tiny" tone="muted">
                {update.author_name}
            </Text>
        </Card>
    );
}

function TakeDownButton({ scope, update }) {
    const [takeDown] = useAction(async () => {
        const isSure = await confirm({
            title: "Take this update down?",
            message: "It goes for everyone. Mail that has been sent stays.",
            confirmLabel: "Take it down",
            cancelLabel: "Keep it",
            tone: "danger",
        });
        if (isSure) await takeDownUpdate(scope, update);
    });
    return <TextButton label="Take down" onPress={takeDown} />;
}
