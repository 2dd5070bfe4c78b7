import { useOwnInvite } from "../../hooks/invites";
import { Card } from "../Card";
import { Empty, Pending } from "../States";
import { InviteAnswer } from "./InviteAnswer";
import { InvitePreview } from "./InvitePreview";
import { DEAD_ENDS } from "./wording";

/** Stands in for an item, `{ type, id }`, whose `details` have not come. A notice may lead an invitee there. */
export const InviteInstead = ({ item, details }) =>
    details.error?.code === "not_found" ? (
        <OwnInvite item={item} details={details} />
    ) : (
        <Pending resource={details} />
    );

function OwnInvite({ item, details }) {
    const own = useOwnInvite(item);
    if (own.error?.code === "invite_expired") return <Empty {...DEAD_ENDS.invite_expired} />;
    if (!own.data) return <Pending resource={own} />;
    const { invite } = own.data;
    if (!invite) return <Pending resource={details} />;
    return (
        <>
            <Card>
                <InvitePreview invite={invite} eyebrow="Invite" />
            </Card>
            <InviteAnswer invite={invite} />
        </>
    );
}
