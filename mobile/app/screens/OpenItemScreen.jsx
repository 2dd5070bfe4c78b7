import { OpenEvent } from "../../components/open/OpenEvent";
import { OpenGroup } from "../../components/open/OpenGroup";
import { OpenPage } from "../../components/open/OpenPage";
import { Pending } from "../../components/States";
import { useSession } from "../../context/session";
import { useOpenItem } from "../../hooks/invites";
import SignInScreen from "./SignInScreen";

/** An event's or a group's address before sign-in. A private one and an unknown one both ask to sign in. */
export default function OpenItemScreen({ route: { name, params } }) {
    const item = useOpenItem({ type: name.toLowerCase(), id: encodeURIComponent(params.id) });
    const wasSignedOut = useSession((session) => session.wasLost);
    if (wasSignedOut || item.error?.code === "not_found") return <SignInScreen />;
    if (item.data)
        return name === "Event" ? <OpenEvent event={item.data} /> : <OpenGroup group={item.data} />;
    return (
        <OpenPage>
            <Pending resource={item} />
        </OpenPage>
    );
}
