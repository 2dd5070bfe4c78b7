import { useWatch } from "react-hook-form";
import { changedDetails } from "../../../../contract/events";
import { describeTold } from "../../../../contract/recipients";
import { useRecipients } from "../../../hooks/mail";
import { useNow } from "../../../hooks/now";
import { TextButton } from "../../Button";
import { FormFooter } from "../../Form";
import { readyText } from "../../notices/readyText";
import { ChangeSheet } from "../ChangeSheet";
import { Outcome } from "../Outcome";
import { describeConsequences, sentences } from "./consequences";
import { editsTo, readValues } from "./eventForm";
import { useSightChange } from "./SightRow";

/** The button of an edit, under what saving will do. Its `sheet` takes a note, and asks which dates are meant. */
export function EditFooter({ control, group, event, sheet, onAddNote, ...button }) {
    const now = useNow();
    const { details, hasTimes } = readValues(useWatch({ control }), event);
    const edits = editsTo(event, details);
    const edited = { ...event, ...edits };
    const tellsPeople = changedDetails(event, edited).length > 0;
    const isTold = (field) => changedDetails(event, { ...event, [field]: edits[field] }).length > 0;
    const recipients = useRecipients(tellsPeople && { type: "event", id: event.id }, { of: "change" });
    const warning = sentences(useSightChange(control, group, event), describeConsequences(event, edits, now));
    const text = hasTimes && readyText(edited, "This has changed:");
    const isAnyoneTold = recipients.data?.told > 0;
    return (
        <FormFooter control={control} label="Save changes" {...button}>
            <Outcome
                warning={warning}
                sentence={isAnyoneTold && describeTold(recipients.data, "told")}
                recipients={recipients}
                text={text}
            >
                {isAnyoneTold && <TextButton label="Add a note" onPress={onAddNote} />}
            </Outcome>
            <ChangeSheet
                title="Save changes"
                event={event}
                occasion={tellsPeople && "change"}
                edited={Object.keys(edits).filter(isTold)}
                outcomes={{
                    one: "Only this date changes, and it keeps these values when the series is edited later.",
                    following:
                        "Answers are kept. A cancelled date stays cancelled, and what was changed on one date alone stays.",
                }}
                text={text}
                button={{ label: "Save", isBusy: button.isBusy }}
                {...sheet}
            />
        </FormFooter>
    );
}
