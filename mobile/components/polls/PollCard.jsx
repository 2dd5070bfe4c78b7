import { View } from "react-native";
import { describeMoment } from "../../../contract/time";
import { counted } from "../../../contract/words";
import { useChoice } from "../../hooks/choice";
import { voteIn } from "../../hooks/polls";
import { deviceZone } from "../../utils/dates";
import { haptics } from "../../utils/haptics";
import { Card } from "../Card";
import { Chip } from "../Chip";
import { Text } from "../Text";
import { MoreVoters } from "./MoreVoters";
import { PollActions } from "./PollActions";
import { PollOption } from "./PollOption";

function describeState({ voters, closed, closes_at, my_vote }) {
    return [
        counted(voters, "voter"),
        closes_at && `${closed ? "Closed" : "Closes"} ${describeMoment(closes_at, deviceZone())}`,
        !closed && my_vote !== null && "You can change your vote",
    ]
        .filter(Boolean)
        .join(" · ");
}

export function PollCard({ poll, canManage }) {
    const [myVote, choose, isVoting] = useChoice(poll.my_vote, (index) => voteIn(poll, index));
    function vote(index) {
        haptics.tap();
        choose(index);
    }
    return (
        <Card className="gap-3">
            <View className="flex-row flex-wrap gap-1.5">
                {poll.anonymous ? (
                    <Chip label="Anonymous" icon="eye-off" />
                ) : (
                    <Chip label="Names are shown" icon="eye" tone="waiting" />
                )}
                {poll.closed && <Chip label="Closed" icon="lock-closed" />}
            </View>
            <Text role="heading" aria-level={2} variant="heading">
                {poll.question}
            </Text>
            <View role="radiogroup" aria-label={poll.question} aria-busy={isVoting} className="gap-2">
                {poll.options.map((option, index) => (
                    <PollOption
                        key={option}
                        poll={poll}
                        index={index}
                        isMine={myVote === index}
                        onPress={() => vote(index)}
                    />
                ))}
            </View>
            <Text variant="small" tone="muted">
                {describeState(poll)}
            </Text>
            <MoreVoters poll={poll} />
            {canManage && <PollActions poll={poll} />}
        </Card>
    );
}
