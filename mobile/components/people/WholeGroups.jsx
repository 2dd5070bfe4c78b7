import { useState } from "react";
import { counted } from "../../../contract/words";
import { useHome } from "../../hooks/home";
import { Avatar } from "../Avatar";
import { Icon } from "../Icon";
import { Row, TickRow } from "../Row";

const SHOWN_AT_FIRST = 2;

/** The groups that can be invited whole: those that this person organizes, and the event's own if it is private. */
export function WholeGroups({ ownGroupId, value, onChange }) {
    const [showsAll, setShowsAll] = useState(false);
    const isOwn = (group) => group.id === ownGroupId;
    const groups = (useHome().data?.groups ?? [])
        .filter((group) => group.can_manage || (isOwn(group) && group.visibility === "private"))
        .filter((group) => group.member_count > 1 || group.id === value)
        .sort((a, b) => isOwn(b) - isOwn(a));
    const shown = groups.filter(({ id }, index) => showsAll || index < SHOWN_AT_FIRST || id === value);
    return (
        <>
            {shown.map(({ id, name, cover_url, member_count }) => (
                <TickRow
                    key={id}
                    before={<Avatar name={name} url={cover_url} size={40} />}
                    title={`Everyone now in ${name}`}
                    note={counted(member_count, "member")}
                    value={id === value}
                    onChange={(isTicked) => onChange(isTicked ? id : undefined)}
                />
            ))}
            {shown.length < groups.length && (
                <Row icon="people-outline" title="Another group" onPress={() => setShowsAll(true)}>
                    <Icon name="chevron-down" tone="muted" />
                </Row>
            )}
        </>
    );
}
