import { useState } from "react";
import { useMe } from "../../hooks/account";
import { useAction } from "../../hooks/action";
import { answerRequest, joinGroup, useHiddenContacts } from "../../hooks/groups";
import { toast } from "../../utils/toast";
import { ContactChoice, sharedFieldsOf } from "../accounts/ContactChoice";
import { Button } from "../Button";
import { Chip } from "../Chip";
import { Sheet } from "../Sheet";

/** One tap, unless I share contact details: then it first says which the group will see. */
export function JoinGroupButton({ group }) {
    const me = useMe().data;
    const [isChoosing, setChoosing] = useState(false);
    const [join, isJoining] = useAction(async (hiddenContacts) => {
        const { my_role } = await joinGroup(group.id, hiddenContacts);
        setChoosing(false);
        toast.success(my_role ? `You joined ${group.name}` : "Request sent. An organizer will decide.");
    });
    const [withdraw, isWithdrawing] = useAction(() => answerRequest(group.id, me?.id, false));

    if (group.is_removed) return <Chip label="You were removed" />;
    if (group.has_requested) {
        return (
            <Button
                label="Withdraw request"
                kind="outline"
                size="small"
                isBusy={isWithdrawing}
                onPress={withdraw}
            />
        );
    }

    const label = group.join_approval ? "Ask to join" : "Join";
    const sharesNothing = me && sharedFieldsOf(me).length === 0;
    return (
        <>
            <Button
                label={label}
                aria-label={`${label} ${group.name}`}
                icon="add"
                size="small"
                isBusy={isJoining}
                onPress={() => (sharesNothing ? join() : setChoosing(true))}
            />
            <Sheet title={group.name} isOpen={isChoosing} onClose={() => setChoosing(false)}>
                <JoinForm group={group} label={label} isBusy={isJoining} onJoin={join} />
            </Sheet>
        </>
    );
}

function JoinForm({ group, onJoin, ...button }) {
    const earlier = useHiddenContacts(group.id).data;
    const [chosen, setChosen] = useState({});
    return (
        <>
            <ContactChoice value={{ ...earlier, ...chosen }} onChange={setChosen} />
            <Button {...button} size="large" onPress={() => onJoin(chosen)} />
        </>
    );
}
