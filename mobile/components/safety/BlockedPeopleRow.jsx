import { useBlocks } from "../../hooks/safety";
import { Avatar } from "../Avatar";
import { TextButton } from "../Button";
import { OptionRow } from "../OptionRow";
import { Row } from "../Row";
import { Pending } from "../States";
import { Text } from "../Text";
import { BlockButton } from "./BlockButton";

export function BlockedPeopleRow() {
    const blocks = useBlocks();
    const names = blocks.items?.map(({ display_name }) => display_name).join(", ");
    return (
        <OptionRow icon="ban-outline" title="Blocked people" value={names === "" ? "Nobody" : names}>
            <Text variant="small" tone="muted">
                You do not see their messages or get their invites. To block someone, tap one of their
                messages.
            </Text>
            {!blocks.items && <Pending resource={blocks} />}
            {blocks.items?.map(({ user_id, display_name, avatar_url }) => (
                <Row
                    key={user_id}
                    title={display_name}
                    before={<Avatar name={display_name} url={avatar_url} />}
                >
                    <BlockButton userId={user_id} name={display_name} size="small" />
                </Row>
            ))}
            {blocks.data?.next && <TextButton label="Show more" onPress={blocks.loadMore} />}
        </OptionRow>
    );
}
