import { useWatch } from "react-hook-form";
import { View } from "react-native";
import { mayAskMembers } from "../../../../contract/events";
import { useHome } from "../../../hooks/home";
import { FormField } from "../../Form";
import { OptionRows } from "../../OptionRow";
import { FeeField } from "../../rsvps/FeeField";
import { PartyOptionsRow } from "../../rsvps/PartyOptionsRow";
import { AnswersRow } from "./AnswersRow";
import { GroupRow } from "./GroupRow";
import { SamePeopleSwitch } from "./InviteChoice";
import { RepeatsRow } from "./RepeatsRow";
import { SightRow } from "./SightRow";
import { TimeZoneRow } from "./TimeZoneRow";
import { WhenFields } from "./WhenFields";

/** The essentials, then a row for each further option. `event` is given in an edit, and `original` for a copy. */
export function EventFields({ form, group, event, original, offersGroups, onSubmit }) {
    const { control } = form;
    const groups = useHome().data?.groups.filter(({ can_create_events }) => can_create_events) ?? [];
    const mayRepeat = !event || (event.series ? event.series.can_manage : event.can_delete);
    return (
        <>
            <FormField control={control} name="title" label="Title" onSubmitEditing={onSubmit} />
            <WhenFields control={control} />
            {original && <SamePeopleSwitch control={control} original={original} />}
            <FormField control={control} name="location" label="Location" onSubmitEditing={onSubmit} />
            <View className="flex-row gap-2.5">
                <FormField
                    control={control}
                    name="capacity"
                    label="Places"
                    placeholder="No limit"
                    inputMode="numeric"
                    className="flex-1"
                />
                <FeeField control={control} event={event} className="flex-1" />
            </View>
            <DescriptionField control={control} />
            <OptionRows>
                {offersGroups && (group || groups.length > 0) && (
                    <GroupRow form={form} group={group} groups={groups} />
                )}
                <SightRow control={control} group={group} event={event} />
                {mayRepeat && <RepeatsRow form={form} event={event} />}
                <AnswersRow control={control} event={event} mayAsk={mayAskMembers(group)} />
                <PartyOptionsRow control={control} />
                <TimeZoneRow control={control} />
            </OptionRows>
        </>
    );
}

const ONE_LINE = { rows: 1, style: { minHeight: 48 } };

/** It takes one line until something is typed, so that the options stay in view. */
function DescriptionField({ control }) {
    const isEmpty = !useWatch({ control, name: "description" });
    return (
        <FormField
            control={control}
            name="description"
            label="Description"
            placeholder="What should people know?"
            multiline
            {...(isEmpty && ONE_LINE)}
        />
    );
}
