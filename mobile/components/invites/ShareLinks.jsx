import { View } from "react-native";
import { confirm } from "../../context/dialog";
import { useAction } from "../../hooks/action";
import { createShareLink, renewInvite, useShareLinks, withdrawInvite } from "../../hooks/inviting";
import { toast } from "../../utils/toast";
import { Button, TextButton } from "../Button";
import { Row, SectionLabel } from "../Row";
import { Empty, Pending } from "../States";
import { LinkTools } from "./LinkTools";
import { lastDayOf } from "./wording";

/** The links that admit for 14 days. Beside an open item's lasting link they are `isSecondary`. */
export function ShareLinks({ target, isSecondary }) {
    const links = useShareLinks(target);
    const [create, isCreating] = useAction(() => createShareLink(target));
    const [revoke] = useAction(async (link) => {
        const isSure = await confirm({
            title: "Revoke this link?",
            message: "It stops working at once. People who joined by it stay.",
            confirmLabel: "Revoke link",
            tone: "danger",
        });
        if (!isSure) return;
        await withdrawInvite(target, link.id);
        toast.success("Link revoked");
    });
    if (!links.items) return <Pending resource={links} />;

    const mine = links.items.find(({ url, following }) => url && following === target.following);
    const others = links.items.filter((link) => link !== mine);
    return (
        <>
            {mine ? (
                <OwnLink target={target} link={mine} onRevoke={() => revoke(mine)} />
            ) : isSecondary ? (
                <TextButton label="Create a 14-day invite link" onPress={create} />
            ) : (
                <Empty
                    icon="link"
                    title="One link for everyone"
                    message="Anyone who holds it can join, for 14 days."
                >
                    <Button label="Create link" isBusy={isCreating} onPress={create} />
                </Empty>
            )}
            {others.length > 0 && <SectionLabel className="pt-3">Other links that work</SectionLabel>}
            {others.map((link) => (
                <Row
                    key={link.id}
                    icon="link"
                    title={`From ${link.inviter_name}`}
                    note={`Until ${lastDayOf(link)}${link.following ? ", to later dates too" : ""}`}
                >
                    <TextButton
                        label="Revoke"
                        aria-label={`Revoke the link from ${link.inviter_name}`}
                        tone="danger"
                        onPress={() => revoke(link)}
                    />
                </Row>
            ))}
            {links.data.next && <TextButton label="Show more" onPress={links.loadMore} />}
        </>
    );
}

function OwnLink({ target, link, onRevoke }) {
    const [renew, isRenewing] = useAction(async () => {
        const isSure = await confirm({
            title: "Renew this link?",
            message: "You get a new link for 14 days, and this one stops working.",
            confirmLabel: "Renew link",
            icon: "refresh",
        });
        if (!isSure) return;
        await renewInvite(target, link.id);
        toast.success("New link ready");
    });

    return (
        <>
            <LinkTools
                label="Share link"
                url={link.url}
                words={`You are invited to ${target.title}`}
                hint={`Anyone who holds it can join, until ${lastDayOf(link)}.`}
            />
            <View className="flex-row flex-wrap gap-2.5">
                <Button
                    label="Renew"
                    kind="outline"
                    size="small"
                    className="grow"
                    isBusy={isRenewing}
                    onPress={renew}
                />
                <Button
                    label="Revoke"
                    kind="dangerOutline"
                    size="small"
                    className="grow"
                    onPress={onRevoke}
                />
            </View>
        </>
    );
}
