import { zodResolver } from "@hookform/resolvers/zod";
import { useController, useWatch } from "react-hook-form";
import * as z from "zod";
import { groupInput } from "../../../contract/groups";
import { describeGroupChange, describeGroupSight } from "../../../contract/visibility";
import { counted } from "../../../contract/words";
import { FormField, FormFooter } from "../../components/Form";
import { Header } from "../../components/Header";
import { PictureField } from "../../components/images/PictureField";
import { ToggleRow } from "../../components/Row";
import { Screen } from "../../components/Screen";
import { Pending } from "../../components/States";
import { VisibilityChoice } from "../../components/VisibilityChoice";
import { confirm } from "../../context/dialog";
import { useDiscardGuard, useDraftForm, useSubmit } from "../../hooks/form";
import { createGroup, editGroup, saveCover, useGroupDetails, useGroupImpact } from "../../hooks/groups";

const BLANK = {
    name: "",
    description: "",
    visibility: "private",
    join_approval: false,
    members_create_events: true,
    restore_events: false,
    cover: undefined,
};

const formInput = groupInput.extend({ cover: z.any().optional(), restore_events: z.boolean() });

/** Edits the group `id`, or creates one. */
export default function GroupFormScreen({ navigation, route: { params = {} } }) {
    const details = useGroupDetails(params.id);
    const impact = useGroupImpact(params.id);
    if (!params.id || (details.data && impact.data)) {
        return <GroupForm group={details.data} impact={impact.data} navigation={navigation} />;
    }
    return (
        <Screen scrolls header={<Header title="Edit group" />}>
            <Pending resource={details.data ? impact : details} />
        </Screen>
    );
}

function GroupForm({ group, impact, navigation }) {
    const form = useDraftForm(`group/${group?.id ?? "new"}`, {
        values: { ...BLANK, ...(group && groupInput.parse(group)) },
        resolver: zodResolver(formInput),
    });
    const { control } = form;
    const { field: visibility } = useController({ control, name: "visibility" });
    const { field: cover } = useController({ control, name: "cover" });
    const needsApproval = useWatch({ control, name: "join_approval" });
    const markSaved = useDiscardGuard(form);
    const isTurning = Boolean(group) && visibility.value !== group.visibility;

    const [submit, isBusy] = useSubmit(form, async ({ cover: picture, ...details }) => {
        const { id } = await (group
            ? editGroup(group, form.draft.edits(details))
            : form.draft.createOnce(details, createGroup, editGroup));
        // The group is saved whatever becomes of its cover, so the form does not stay as if it were not.
        await saveCover(id, picture).catch(({ message }) =>
            confirm({
                title: `The group was ${group ? "saved" : "created"} without that cover`,
                message: `${message} You can choose one again under Edit group.`,
                confirmLabel: "Open the group",
                cancelLabel: null,
                icon: "image-outline",
            }),
        );
        markSaved();
        navigation.popTo("Group", { id });
    });

    const footer = (
        <FormFooter
            control={control}
            label={group ? "Save changes" : "Create group"}
            isBusy={isBusy}
            onPress={submit}
        />
    );

    return (
        <Screen
            scrolls
            header={<Header eyebrow={group?.name ?? "Turnout"} title={group ? "Edit group" : "New group"} />}
            footer={footer}
            offlineNote="Offline. Saving needs a connection, and what you type is kept."
        >
            <FormField control={control} name="name" label="Name" onSubmitEditing={submit} />
            <VisibilityChoice
                value={visibility.value}
                onChange={visibility.onChange}
                sentence={describeGroupSight(visibility.value, needsApproval)}
                change={isTurning && describeGroupChange(visibility.value, impact)}
            />
            {isTurning && visibility.value === "private" && impact.kept_events > 0 && (
                <Switch
                    control={control}
                    name="restore_events"
                    title={`Give ${counted(impact.kept_events, "event")} back to all members`}
                    note="They are from before the group opened. Those who joined since will not see what was written in them."
                />
            )}
            {visibility.value === "open" && (
                <Switch
                    control={control}
                    name="join_approval"
                    title="Approve new members"
                    note="Join sends the organizers a request. Invites skip it."
                />
            )}
            <FormField
                control={control}
                name="description"
                label="Description"
                placeholder="Who is it for, and what do you do?"
                multiline
            />
            <Switch
                control={control}
                name="members_create_events"
                title="Members can create events"
                note="When this is off, only organizers can."
            />
            <PictureField
                kind="cover"
                label="Cover"
                url={group?.cover_url}
                value={cover.value}
                onChange={cover.onChange}
            />
        </Screen>
    );
}

function Switch({ control, name, ...row }) {
    const { field } = useController({ control, name });
    return <ToggleRow {...row} value={field.value} onChange={field.onChange} />;
}
