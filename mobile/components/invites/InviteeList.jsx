import { useState } from "react";
import { View } from "react-native";
import { readableAddress } from "../../../contract/address";
import { confirm } from "../../context/dialog";
import { useAction } from "../../hooks/action";
import { renewInvite, useInvitees, withdrawInvite } from "../../hooks/inviting";
import { toast } from "../../utils/toast";
import { IconButton } from "../Button";
import { Pills } from "../Choices";
import { List } from "../List";
import { Row } from "../Row";
import { Empty } from "../States";
import { lastDayOf } from "./wording";

const STATUSES = {
    pending: { label: "Pending", tone: "muted" },
    accepted: { label: "Accepted", tone: "going" },
    declined: { label: "Declined", tone: "danger" },
    expired: { label: "Expired", tone: "waiting" },
    bounced: { label: "Bounced", tone: "danger" },
};

const FILTERS = [
    { value: "", label: "All" },
    ...Object.entries(STATUSES).map(([value, { label }]) => ({ value, label })),
];

export function InviteeList({ target }) {
    const [status, setStatus] = useState("");
    const invitees = useInvitees(target, status);
    return (
        <>
            <View className="px-4 pb-3">
                <Pills label="Show invites" options={FILTERS} value={status} onChange={setStatus} />
            </View>
            <List
                list={invitees}
                gap={6}
                rowHeight={52}
                renderItem={(invite) => <Invitee target={target} invite={invite} />}
                empty={
                    <Empty
                        icon="mail-outline"
                        title={status ? `None ${status}` : "No invites yet"}
                        message="Personal invites are listed here. People who join by a link are not."
                    />
                }
            />
        </>
    );
}

function Invitee({ target, invite }) {
    const who = invite.email ? readableAddress(invite.email) : invite.display_name;
    const { label, tone } = STATUSES[invite.status];

    const [withdraw] = useAction(async () => {
        const isSure = await confirm({
            title: "Withdraw this invite?",
            message: `${who} will not be able to use it.`,
            confirmLabel: "Withdraw",
            tone: "danger",
        });
        if (!isSure) return;
        await withdrawInvite(target, invite.id);
        toast.success("Invite withdrawn");
    });
    const [resend] = useAction(async () => {
        const isSure = await confirm({
            title: "Send it again?",
            message: `${who} gets a new invite for 14 days, in place of this one.`,
            confirmLabel: "Send again",
            icon: "refresh",
        });
        if (!isSure) return;
        await renewInvite(target, invite.id);
        toast.success("Invite renewed");
    });

    return (
        <Row
            title={who}
            note={invite.status === "pending" ? `${label}, until ${lastDayOf(invite)}` : label}
            noteTone={tone}
        >
            {invite.can_withdraw && (
                <View className="flex-row gap-2">
                    {invite.can_renew && (
                        <IconButton label={`Send again to ${who}`} icon="refresh" onPress={resend} />
                    )}
                    <IconButton
                        label={`Withdraw the invite to ${who}`}
                        icon="close"
                        tone="danger"
                        onPress={withdraw}
                    />
                </View>
            )}
        </Row>
    );
}
