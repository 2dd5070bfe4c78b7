import { View } from "react-native";
import { counted } from "../../../contract/words";
import { useReplyTotals } from "../../hooks/attendees";
import { Card } from "../Card";
import { Pending } from "../States";
import { Text } from "../Text";

function Count({ words, note, count, tone }) {
    return (
        <View accessible role="group" aria-label={`${words}: ${count}`} className="flex-row gap-3">
            <View className="flex-1">
                <Text tone={tone}>{words}</Text>
                {note && (
                    <Text variant="small" tone="muted">
                        {note}
                    </Text>
                )}
            </View>
            <Text variant="strong" tone={tone}>
                {count}
            </Text>
        </View>
    );
}

/** How those who are going have replied to each question. */
export function ReplyTotals({ event }) {
    const resource = useReplyTotals(event);
    if (!resource.data) return <Pending resource={resource} />;
    return (
        <Card className="gap-3">
            <Text variant="small" tone="muted">
                From those who are going.{event.max_plus_ones > 0 && " A party gives one reply."}
            </Text>
            {resource.data.questions.map(({ id, label, totals, other_replies, not_replied }) => (
                <View key={id} className="gap-2 border-t border-line pt-3">
                    <Text role="heading" aria-level={3} variant="heading">
                        {label}
                    </Text>
                    {totals.map(({ reply, asked_as, answers, people }) => (
                        <Count
                            key={`${asked_as} ${reply}`}
                            words={reply}
                            note={asked_as && `Asked as “${asked_as}”`}
                            count={
                                people > answers
                                    ? `${answers} (${counted(people, "person", "people")})`
                                    : answers
                            }
                        />
                    ))}
                    {other_replies > 0 && (
                        <Count words="Others, which the export lists" count={other_replies} />
                    )}
                    <Count
                        words="No reply"
                        count={not_replied}
                        tone={not_replied > 0 ? "waiting" : "muted"}
                    />
                </View>
            ))}
        </Card>
    );
}
