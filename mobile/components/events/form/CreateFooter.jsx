import { useWatch } from "react-hook-form";
import { mayAskMembers } from "../../../../contract/events";
import { describeTold } from "../../../../contract/recipients";
import { datesAfter } from "../../../../contract/series";
import { isEndless } from "../../../../contract/seriesDates";
import { useChosen } from "../../../hooks/inviting";
import { useRecipients } from "../../../hooks/mail";
import { useNow } from "../../../hooks/now";
import { FormFooter } from "../../Form";
import { readyText } from "../../notices/readyText";
import { RecipientsLine } from "../../notices/Recipients";
import { Outcome } from "../Outcome";
import { describeClosing, describeNewSight, sentences } from "./consequences";
import { readValues } from "./eventForm";
import { useSight } from "./SightRow";

function labelFor({ details, problems, hasTimes }, now) {
    if (!details.repeat) return "Create event";
    if (!hasTimes || problems.repeat || isEndless(details.repeat)) return "Create series";
    const later = datesAfter(details, details.repeat, now).length;
    return later > 0 ? `Create ${later + 1} dates` : "Create event";
}

/** The button of a new event, under the sentence that says who will see it and who will be asked. */
export function CreateFooter({ control, group, ...button }) {
    const now = useNow();
    const reading = readValues(useWatch({ control }));
    const { details, hasTimes } = reading;
    const sight = useSight(control, group);
    const isForMembers = group && (sight.visibility === "open" || sight.audience === "group");
    // An invite asks by itself.
    const invitesAll = Boolean(group) && details.invite?.group_id === group.id;
    const asks = group && !invitesAll && details.announce && mayAskMembers(group);
    const recipients = useRecipients(asks && { type: "group", id: group.id }, {
        of: isForMembers ? "new_event" : "new_invited_only_event",
    });

    const invited = useChosen(details.invite);

    const when = details.rsvp_opens_at > now ? "when answers open" : "now";
    const asked =
        asks && recipients.data?.told !== 0
            ? recipients.data && describeTold(recipients.data, `asked ${when}`)
            : group && !details.invite && "Nobody will be asked.";
    return (
        <FormFooter control={control} label={labelFor(reading, now)} {...button}>
            <Outcome
                warning={describeClosing(details, now)}
                sentence={sentences((group || !details.group_id) && describeNewSight(sight, group), asked)}
                recipients={recipients}
                text={hasTimes && readyText(details, "Are you coming?")}
            />
            <RecipientsLine recipients={invited} verb="invited" />
        </FormFooter>
    );
}
