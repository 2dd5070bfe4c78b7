import { View } from "react-native";
import { counted } from "../../../../contract/words";
import { Avatar } from "../../Avatar";
import { OptionRow } from "../../OptionRow";
import { RadioRow } from "./RadioRow";

const NO_GROUP = "No group";

/** Puts a new event in one of the `groups`, or in none. */
export function GroupRow({ form: { getValues, setValue }, group, groups }) {
    function choose(next) {
        if (next?.id === group?.id) return;
        const set = (name, value) => setValue(name, value, { shouldDirty: true });
        set("group_id", next?.id ?? null);
        set("invite", {});
        // "All members" of one group must not carry over to an open group, which anyone can join.
        if (getValues("audience") === "group") set("audience", null);
        if (next?.visibility === "private") set("visibility", "private");
    }

    const choiceOf = (option, close) => ({
        isChosen: option?.id === group?.id,
        onPress() {
            choose(option);
            close();
        },
    });

    return (
        <OptionRow icon="people-circle-outline" title="Group" value={group?.name ?? NO_GROUP}>
            {(close) => (
                <View role="radiogroup" aria-label="Group" className="gap-2">
                    <RadioRow
                        icon="person-outline"
                        title={NO_GROUP}
                        note="An event of its own"
                        {...choiceOf(null, close)}
                    />
                    {groups.map((option) => (
                        <RadioRow
                            key={option.id}
                            before={<Avatar name={option.name} url={option.cover_url} size={40} />}
                            title={option.name}
                            note={`${option.visibility === "open" ? "Open" : "Private"} · ${counted(option.member_count, "member")}`}
                            {...choiceOf(option, close)}
                        />
                    ))}
                </View>
            )}
        </OptionRow>
    );
}
