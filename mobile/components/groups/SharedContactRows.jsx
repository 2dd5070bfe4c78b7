import { useMe } from "../../hooks/account";
import { useChoice } from "../../hooks/choice";
import { hideContacts, useHiddenContacts } from "../../hooks/groups";
import { sharedFieldsOf } from "../accounts/ContactChoice";
import { ToggleRow } from "../Row";

/** A switch for each contact field that I share, which hides it from this group alone. */
export function SharedContactRows({ group }) {
    const me = useMe().data;
    const hidden = useHiddenContacts(group.id).data;
    if (!me || !hidden) return null;
    return sharedFieldsOf(me).map(({ flag, row }) => (
        <FieldRow
            key={flag}
            {...row}
            isShown={!hidden[flag]}
            save={(isShown) => hideContacts(group.id, { [flag]: !isShown })}
        />
    ));
}

function FieldRow({ isShown, save, ...row }) {
    const [value, choose] = useChoice(isShown, save);
    return <ToggleRow {...row} value={value} onChange={choose} />;
}
