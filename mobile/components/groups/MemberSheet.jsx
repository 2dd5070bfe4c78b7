import { counted } from "../../../contract/words";
import { confirm } from "../../context/dialog";
import { useAction } from "../../hooks/action";
import { changeRole, removeMember } from "../../hooks/groups";
import { toast } from "../../utils/toast";
import { Row } from "../Row";
import { BlockButton } from "../safety/BlockButton";
import { Sheet } from "../Sheet";

function actionsOn(group, { user_id, display_name: name, role }) {
    const appoint = (to) => () => changeRole(group.id, user_id, to);
    const promote = {
        row: {
            icon: "shield-outline",
            title: "Make admin",
            note: "Admins invite, remove and run every event",
        },
        run: appoint("admin"),
        outcome: `${name} is now an admin`,
    };
    const demote = {
        row: { icon: "person-outline", title: "Make member", note: "Takes their admin rights away" },
        question: {
            title: `Make ${name} a member?`,
            message:
                "They lose sight of invited-only events that they are not a guest of, and their places at them.",
            confirmLabel: "Make member",
        },
        run: appoint("member"),
        outcome: `${name} is no longer an admin`,
    };
    const handOver = {
        row: { icon: "key-outline", title: "Hand over the group", note: "You become an admin" },
        question: {
            title: `Hand ${group.name} to ${name}?`,
            message: "You become an admin. Only the new owner can hand it back.",
            confirmLabel: "Hand over",
        },
        run: appoint("owner"),
        outcome: `${name} now owns the group`,
    };
    const remove = {
        row: { icon: "person-remove-outline", title: "Remove from group", tone: "danger" },
        question: {
            title: `Remove ${name}?`,
            message:
                "They lose their places at the group's upcoming events, and cannot come back until an organizer lets them.",
            confirmLabel: "Remove",
            tone: "danger",
        },
        run: () => removeMember(group.id, user_id),
        outcome: `${name} was removed`,
    };
    const clearOut = {
        row: {
            icon: "trash-outline",
            title: "Remove and clear up",
            note: "Also deletes their messages and events here",
            tone: "danger",
        },
        question: {
            title: `Remove ${name} and all that they posted?`,
            message: `Their messages and events in ${group.name} are deleted for everyone, which cannot be undone. An event with a payment or a check-in stays.`,
            confirmLabel: "Remove and delete",
            tone: "danger",
        },
        run: () => removeMember(group.id, user_id, { delete_content: true }),
        outcome: `${name} was removed`,
    };
    // The owner has a say over everyone else, and an admin over plain members.
    if (group.my_role === "owner") return [role === "admin" ? demote : promote, handOver, remove, clearOut];
    return group.can_manage && role === "member" ? [remove, clearOut] : [];
}

export function MemberSheet({ group, member, onClose }) {
    const [take, isBusy] = useAction(async ({ question, run, outcome }) => {
        if (question && !(await confirm(question))) return;
        const { events_kept } = await run();
        onClose();
        toast.success(
            events_kept > 0
                ? `${outcome}. ${counted(events_kept, "event")} with payments or check-ins stayed.`
                : outcome,
        );
    });
    return (
        <Sheet title={member.display_name} isOpen onClose={onClose}>
            {actionsOn(group, member).map((action) => (
                <Row
                    key={action.row.title}
                    {...action.row}
                    label={action.row.title}
                    aria-busy={isBusy}
                    onPress={() => take(action)}
                />
            ))}
            <BlockButton userId={member.user_id} name={member.display_name} onDone={onClose} />
        </Sheet>
    );
}
