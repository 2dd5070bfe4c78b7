import { useRef, useState } from "react";
import { View } from "react-native";
import { newId } from "../../device/newId";
import { useAction } from "../../hooks/action";
import { addName, useRememberedNames } from "../../hooks/attendees";
import { toast } from "../../utils/toast";
import { Avatar } from "../Avatar";
import { Button } from "../Button";
import { Card } from "../Card";
import { Row, SectionLabel } from "../Row";
import { PartyStepper } from "../rsvps/PartyStepper";
import { placesLeft } from "../rsvps/standing";
import { describeStatus, partyName } from "./attendeeWording";

/* Putting someone with no account on the list. `onAdded` gets the status that they were given. */

function AddButton({ event, name, plusOnes = 0, onAdded }) {
    // One for each name, so that a second try after a lost reply adds nobody twice.
    const clientIds = useRef(new Map());
    const [add, isBusy] = useAction(async () => {
        if (!clientIds.current.has(name)) clientIds.current.set(name, newId());
        const added = await addName(event, {
            display_name: name,
            plus_ones: plusOnes,
            client_id: clientIds.current.get(name),
        });
        toast.success(`${partyName(added)}: ${describeStatus(added, event)}`);
        onAdded(added.status);
    });
    return (
        <Button
            label="Add"
            aria-label={`Add ${name}`}
            size="small"
            className="px-4"
            isBusy={isBusy}
            onPress={add}
        />
    );
}

/** Offers to add what was typed in the search. */
export function AddName({ event, name, onAdded }) {
    const [plusOnes, setPlusOnes] = useState(0);
    const place = 1 + plusOnes <= placesLeft(event) ? "as Going" : "to the waitlist";
    return (
        <Card className="py-2">
            <Row icon="person-add-outline" title={name} note={`Add ${place}, with no account`}>
                <AddButton event={event} name={name} plusOnes={plusOnes} onAdded={onAdded} />
            </Row>
            {event.max_plus_ones > 0 && (
                <Row title="Plus-ones">
                    <PartyStepper value={plusOnes} max={event.max_plus_ones} onChange={setPlusOnes} />
                </Row>
            )}
        </Card>
    );
}

/** The names that the group remembers, for its owner and admins. */
export function RememberedNames({ event, q, onAdded }) {
    const names = useRememberedNames(event, q);
    if (names.length === 0) return null;
    return (
        <View className="gap-1">
            <SectionLabel>Added to other events</SectionLabel>
            {names.map(({ user_id, display_name }) => (
                <Row
                    key={user_id}
                    before={<Avatar name={display_name} />}
                    title={display_name}
                    note="Not on this list"
                >
                    <AddButton event={event} name={display_name} onAdded={onAdded} />
                </Row>
            ))}
        </View>
    );
}
