import { useWindowDimensions, View } from "react-native";
import { answerBehind, ANSWERS, STATUS_LABELS } from "../../../contract/rsvps";
import { Button } from "../Button";

const CHOSEN_KINDS = { going: "going", waitlist: "waiting", maybe: "primary", not_going: "muted" };

/** Going, Maybe and Not going, with `status` filled in. In a list, `about` names the event to a screen reader. */
export function AnswerRow({ status, sending, allowed = ANSWERS, about, onPress }) {
    const isNarrow = useWindowDimensions().width < 375;
    const chosen = answerBehind(status);
    return (
        <View className="flex-row flex-wrap gap-2">
            {ANSWERS.map((answer) => {
                const label =
                    answer === chosen && status === "waitlist" ? "Waitlisted" : STATUS_LABELS[answer];
                return (
                    <Button
                        key={answer}
                        label={label}
                        aria-label={about ? `${label}: ${about}` : label}
                        kind={answer === chosen ? CHOSEN_KINDS[status] : "outline"}
                        disabled={answer !== chosen && !allowed.includes(answer)}
                        size={isNarrow || about ? "small" : "medium"}
                        isBusy={sending === answer}
                        onPress={() => onPress(answer)}
                        className="min-w-[30%] grow"
                    />
                );
            })}
        </View>
    );
}
