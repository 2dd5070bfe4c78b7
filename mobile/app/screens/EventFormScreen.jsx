import { useNavigation } from "@react-navigation/native";
import { useRef, useState } from "react";
import { useWatch } from "react-hook-form";
import { currentTime } from "../../../contract/time";
import { hasFollowing } from "../../components/events/ChangeSheet";
import { CreateFooter } from "../../components/events/form/CreateFooter";
import { EditFooter } from "../../components/events/form/EditFooter";
import { EventFields } from "../../components/events/form/EventFields";
import {
    blankValues,
    editsTo,
    resolverFor,
    valuesForCopy,
    valuesOf,
} from "../../components/events/form/eventForm";
import { Header } from "../../components/Header";
import { Screen } from "../../components/Screen";
import { Pending } from "../../components/States";
import { createEvent, editEvent, useEventDetails } from "../../hooks/events";
import { useDiscardGuard, useDraftForm, useSubmit } from "../../hooks/form";
import { useGroupDetails } from "../../hooks/groups";

const OFFLINE_NOTE = "Offline. Saving needs a connection, and what you type is kept.";

/** Edits the event `id`, duplicates the event `copyOf`, or starts afresh, in the group `groupId` if given. */
export default function EventFormScreen({ route: { params = {} } }) {
    const { id, copyOf, groupId } = params;
    const details = useEventDetails(id ?? copyOf);
    if ((id || copyOf) && !details.data) {
        return (
            <Screen scrolls header={<Header title={id ? "Edit event" : "New event"} />}>
                <Pending resource={details} />
            </Screen>
        );
    }
    return id ? <EditForm event={details.data} /> : <CreateForm original={details.data} groupId={groupId} />;
}

function CreateForm({ original, groupId }) {
    const navigation = useNavigation();
    const [values] = useState(() =>
        original ? valuesForCopy(original, currentTime()) : blankValues(groupId),
    );
    const form = useDraftForm(`new-event/${original?.id ?? groupId ?? ""}`, {
        values,
        resolver: resolverFor(),
    });
    const { control } = form;
    const group = useGroupDetails(useWatch({ control, name: "group_id" })).data;
    const markSaved = useDiscardGuard(form);

    const [submit, isBusy] = useSubmit(form, async (details) => {
        const { id } = await form.draft.createOnce(details, createEvent, (created, retyped) =>
            editEvent(created.id, retyped, { following: true }),
        );
        markSaved();
        navigation.popTo("Event", { id });
    });

    return (
        <Screen
            scrolls
            header={<Header eyebrow={group?.name ?? "Turnout"} title="New event" />}
            footer={<CreateFooter control={control} group={group} isBusy={isBusy} onPress={submit} />}
            offlineNote={OFFLINE_NOTE}
        >
            <EventFields
                form={form}
                group={group}
                original={original}
                offersGroups={!groupId}
                onSubmit={submit}
            />
        </Screen>
    );
}

function EditForm({ event }) {
    const navigation = useNavigation();
    const form = useDraftForm(`event/${event.id}`, { values: valuesOf(event), resolver: resolverFor(event) });
    const group = useGroupOf(event);
    const markSaved = useDiscardGuard(form);
    const [isAsking, setAsking] = useState(false);
    const answered = useRef(null);

    const [submit, isBusy] = useSubmit(form, async (details) => {
        const edits = editsTo(event, details);
        const answer = answered.current;
        answered.current = null;
        // The series' end belongs to no one date.
        const couldMeanMany = hasFollowing(event) && Object.keys(edits).some((name) => name !== "repeat");
        if (couldMeanMany && !answer) return setAsking(true);
        await editEvent(event.id, edits, answer ?? {});
        markSaved();
        navigation.popTo("Event", { id: event.id });
    });

    const sheet = {
        isOpen: isAsking,
        onClose: () => setAsking(false),
        onConfirm(answer) {
            answered.current = answer;
            setAsking(false);
            submit();
        },
    };
    const footer = (
        <EditFooter
            control={form.control}
            group={group}
            event={event}
            sheet={sheet}
            onAddNote={form.handleSubmit(() => setAsking(true))}
            isBusy={isBusy}
            onPress={submit}
        />
    );
    return (
        <Screen
            scrolls
            header={<Header eyebrow={event.title} title="Edit event" />}
            footer={footer}
            offlineNote={OFFLINE_NOTE}
        >
            <EventFields form={form} group={group} event={event} onSubmit={submit} />
        </Screen>
    );
}

/** A co-host from outside a private group knows only its name. */
function useGroupOf({ group_id, group_name }) {
    const { data, error } = useGroupDetails(group_id);
    return error?.code === "not_found"
        ? { id: group_id, name: group_name, visibility: "private", isHidden: true }
        : data;
}
