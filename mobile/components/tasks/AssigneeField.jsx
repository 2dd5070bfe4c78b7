import { useState } from "react";
import { useController } from "react-hook-form";
import { View } from "react-native";
import { LIMITS } from "../../../contract/limits";
import { useSettled } from "../../hooks/settled";
import { useAssignees } from "../../hooks/tasks";
import { Avatar } from "../Avatar";
import { PickerField, SearchField } from "../Field";
import { List } from "../List";
import { Row } from "../Row";
import { Sheet } from "../Sheet";
import { Empty } from "../States";

export function AssigneeField({ control, list, stored }) {
    const { field, fieldState } = useController({ control, name: "assignee_id" });
    const [chosen, setChosen] = useState(null);
    // After a reload, the draft holds only the id.
    const known = [chosen, stored].find((person) => person?.user_id === field.value);
    const name = field.value ? (known?.display_name ?? "The person you chose") : undefined;
    const [isOpen, setOpen] = useState(false);

    function choose(person) {
        field.onChange(person?.user_id ?? null);
        setChosen(person);
        setOpen(false);
    }

    return (
        <>
            <PickerField
                label="Assignee"
                value={name}
                placeholder="Unassigned"
                icon="chevron-down"
                error={fieldState.error?.message}
                onPress={() => setOpen(true)}
            />
            <Sheet isTall title="Who does it?" isOpen={isOpen} onClose={() => setOpen(false)}>
                <People list={list} onChoose={choose} />
            </Sheet>
        </>
    );
}

function People({ list, onChoose }) {
    const [typed, setTyped] = useState("");
    const people = useAssignees(list, useSettled(typed.trim()));
    return (
        <>
            <View className="gap-2 px-4 pb-1">
                <SearchField
                    label="Search by name"
                    value={typed}
                    onChangeText={setTyped}
                    maxLength={LIMITS.search}
                />
                <Row
                    icon="person-remove-outline"
                    title="Nobody"
                    label="Nobody"
                    onPress={() => onChoose(null)}
                />
            </View>
            <List
                list={people}
                gap={4}
                rowHeight={48}
                keyOf={(person) => person.user_id}
                renderItem={(person) => (
                    <Row
                        before={<Avatar name={person.display_name} url={person.avatar_url} size={40} />}
                        title={person.display_name}
                        label={person.display_name}
                        onPress={() => onChoose(person)}
                    />
                )}
                empty={
                    <Empty
                        icon="search-outline"
                        title="No such name"
                        message={`Tasks go to people who have joined this ${list.scope_type}.`}
                    />
                }
            />
        </>
    );
}
