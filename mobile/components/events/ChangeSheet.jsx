import { useState } from "react";
import { LIMITS } from "../../../contract/limits";
import { describeTold } from "../../../contract/recipients";
import { isEndless } from "../../../contract/seriesDates";
import { describeDate } from "../../../contract/time";
import { counted } from "../../../contract/words";
import { useRecipients } from "../../hooks/mail";
import { Button } from "../Button";
import { Segments } from "../Choices";
import { Field } from "../Field";
import { Sheet } from "../Sheet";
import { Text } from "../Text";
import { Outcome } from "./Outcome";

const SCOPES = [
    { value: false, label: "This date" },
    { value: true, label: "This and following" },
];

/** Whether this person can act on the event together with dates that follow it. */
export const hasFollowing = ({ series }) =>
    Boolean(series?.can_manage) && (series.later_dates > 0 || isEndless(series));

function describeScope({ starts_at, tz, series }, following) {
    const later = isEndless(series) ? "all later dates" : counted(series.later_dates, "later date");
    return describeDate(starts_at, tz) + (following ? ` and ${later}` : "");
}

/**
 * The last step of an edit or a cancellation: which dates, who is told on this `occasion`, and a note for them.
 * `outcomes` says what happens to `one` date of a series, to it and those `following`, and `always`.
 * For an edit, `edited` lists the fields of which people are told.
 */
export function ChangeSheet({
    title,
    event,
    occasion,
    edited,
    outcomes,
    text,
    button,
    isOpen,
    onClose,
    onConfirm,
}) {
    const [following, setFollowing] = useState(false);
    const [note, setNote] = useState("");
    const scope = isOpen && occasion && { type: "event", id: event.id };
    const recipients = useRecipients(scope, {
        of: occasion,
        ...(following && { following, edited: edited?.join() }),
    });
    const sentence = recipients.data && describeTold(recipients.data, "told");
    return (
        <Sheet title={title} isOpen={isOpen} onClose={onClose}>
            {hasFollowing(event) && (
                <>
                    <Segments
                        label="Which dates"
                        options={SCOPES}
                        value={following}
                        onChange={setFollowing}
                    />
                    <Text variant="strong">{describeScope(event, following)}</Text>
                    <Text variant="small" tone="muted">
                        {following ? outcomes.following : outcomes.one}
                    </Text>
                </>
            )}
            {Boolean(occasion) && recipients.data?.told !== 0 && (
                <Field
                    label="Note"
                    placeholder="Say why, if you like"
                    multiline
                    maxLength={LIMITS.note}
                    value={note}
                    onChangeText={setNote}
                />
            )}
            <Outcome
                warning={outcomes.always}
                sentence={sentence}
                recipients={recipients}
                text={text && [text, note].join("\n").trim()}
            />
            <Button size="large" {...button} onPress={() => onConfirm({ following, note })} />
        </Sheet>
    );
}
