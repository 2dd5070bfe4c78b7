import { useOwnInvite } from "../../hooks/invites";
import { Card } from "../Card";
import { Empty, Pending } from "../States";
import { InviteAnswer } from "./InviteAnswer";
import { InvitePreview } from "./InvitePreview";
import { DEAD_ENDS } from "./wording";

/** Stands in for an item, `{ type, id }`, whose `details` have not come. A notice may lead an invitee there. */
export const InviteInstead = ({ item, details }) =>
    details.error?.code === "not_found" ? <OwnInvite item={item} /> : <Pending resource={details} />;

function OwnInvite({ item }) {
    const own = useOwnInvite(item);
    if (own.error?.code === "invite_expired") return <Empty {...DEAD_ENDS.invite_expired} />;
    if (!own.data) return <Pending resource={own} />;
    return (
        <>
            <Card>
                <InvitePreview invite={own.data} eyebrow="Invite" />
            </Card>
            <InviteAnswer invite={own.data} />
        </>
    );
}
