import { useState } from "react";
import { View } from "react-native";
import { POLL_LIMITS } from "../../../contract/polls";
import { useVoters } from "../../hooks/polls";
import { Avatar } from "../Avatar";
import { TextButton } from "../Button";
import { Pills } from "../Choices";
import { List } from "../List";
import { Row } from "../Row";
import { Sheet } from "../Sheet";
import { Empty } from "../States";

/** For a poll with more names than its card holds. */
export function MoreVoters({ poll }) {
    const [isOpen, setOpen] = useState(false);
    if (poll.anonymous || poll.counts.every((count) => count <= POLL_LIMITS.names)) return null;
    return (
        <>
            <TextButton label="See who voted" onPress={() => setOpen(true)} />
            <Sheet isTall title={poll.question} isOpen={isOpen} onClose={() => setOpen(false)}>
                <Voters poll={poll} />
            </Sheet>
        </>
    );
}

function Voters({ poll }) {
    const [index, setIndex] = useState(0);
    const options = poll.options.map((label, value) => ({ value, label }));
    return (
        <List
            list={useVoters(poll, index)}
            keyOf={(voter) => voter.user_id}
            gap={4}
            rowHeight={48}
            header={
                <View className="pb-3">
                    <Pills label="Option" options={options} value={index} onChange={setIndex} />
                </View>
            }
            empty={<Empty icon="people-outline" title="Nobody chose this" />}
            renderItem={({ display_name, avatar_url }) => (
                <Row
                    before={<Avatar name={display_name} url={avatar_url} size={40} />}
                    title={display_name}
                />
            )}
        />
    );
}
