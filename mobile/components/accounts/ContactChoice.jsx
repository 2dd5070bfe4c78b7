import { useMe } from "../../hooks/account";
import { ToggleRow } from "../Row";
import { Text } from "../Text";

const FIELDS = [
    { name: "email", icon: "mail-outline", title: "Show my email address" },
    { name: "phone", icon: "call-outline", title: "Show my phone number" },
];

/** The contact fields that I share, each with the `flag` that hides it from a group and the props of its `row`. */
export const sharedFieldsOf = (me) =>
    FIELDS.filter(({ name }) => me[`share_${name}`] && me[name]).map(({ name, ...row }) => ({
        flag: `hide_${name}`,
        row: { ...row, note: me[name] },
    }));

/** Before joining a group: which contact fields its members will see. `value` is `{ hide_email?, hide_phone? }`. */
export function ContactChoice({ value, onChange }) {
    const me = useMe().data;
    if (!me) return null;
    const fields = sharedFieldsOf(me);
    return (
        <>
            <Text variant="small" tone="muted">
                {fields.length > 0
                    ? "Its members will see your name, and what you leave on here."
                    : "Its members will see your name, and no contact details."}
            </Text>
            {fields.map(({ flag, row }) => (
                <ToggleRow
                    key={flag}
                    {...row}
                    value={!value[flag]}
                    onChange={(isShown) => onChange({ ...value, [flag]: !isShown })}
                />
            ))}
        </>
    );
}
