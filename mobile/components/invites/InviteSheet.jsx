import { useState } from "react";
import { ScrollView, View } from "react-native";
import { isEndless } from "../../../contract/seriesDates";
import { useEventDetails } from "../../hooks/events";
import { useGroupDetails } from "../../hooks/groups";
import { Segments, Tabs } from "../Choices";
import { Sheet } from "../Sheet";
import { AddressForm } from "./AddressForm";
import { ChosenPeople } from "./ChosenPeople";
import { InviteeList } from "./InviteeList";
import { LastingLink } from "./LastingLink";
import { ShareLinks } from "./ShareLinks";

const WAYS = [
    { value: "link", label: "Link" },
    { value: "people", label: "People" },
    { value: "email", label: "Email" },
    { value: "invited", label: "Invited" },
];

const DATES = [
    { value: false, label: "This date" },
    { value: true, label: "This and following" },
];

const mayInvite = (item) => item.can_manage && (item.status ?? "scheduled") === "scheduled";

/** The label of the button that opens the sheet for a group or an event, or false if there is nothing to open. */
export const inviteLabelOf = (item) => (mayInvite(item) ? "Invite" : item.visibility === "open" && "Share");

/** `target` is `{ type, id, title }`. Organizers get every way to invite, and others an open item's link. */
export function InviteSheet({ target: named, isOpen, onClose }) {
    const event = useEventDetails(isOpen && named.type === "event" && named.id).data;
    const group = useGroupDetails(isOpen && named.type === "group" && named.id).data;
    const [way, setWay] = useState("link");
    // Held here, so that they outlast a change of tab or a tap outside the sheet.
    const [choice, setChoice] = useState(null);
    const [following, setFollowing] = useState(false);

    const item = event ?? group;
    if (!item) return null;
    const hasLaterDates =
        event?.series?.can_manage && (event.series.later_dates > 0 || isEndless(event.series));
    const target = { ...named, following: Boolean(hasLaterDates && following) };
    const onSent = () => setWay("invited");

    if (!mayInvite(item)) {
        return (
            <Sheet title={`Share ${target.title}`} isOpen={item.visibility === "open"} onClose={onClose}>
                <LastingLink target={target} />
            </Sheet>
        );
    }
    return (
        <Sheet title={`Invite to ${target.title}`} isTall isOpen onClose={onClose}>
            <View className="gap-3 px-4 pb-3">
                <Tabs label="Ways to invite" options={WAYS} value={way} onChange={setWay} />
                {hasLaterDates && way !== "invited" && (
                    <Segments
                        label="Dates to invite to"
                        options={DATES}
                        value={following}
                        onChange={setFollowing}
                    />
                )}
            </View>
            {way === "invited" && <InviteeList target={target} />}
            {way === "people" && (
                <ChosenPeople
                    target={target}
                    groupId={event?.group_id}
                    value={choice}
                    onChange={setChoice}
                    onSent={onSent}
                />
            )}
            {(way === "link" || way === "email") && (
                <ScrollView keyboardShouldPersistTaps="handled" contentContainerClassName="gap-3 px-4">
                    {way === "email" ? (
                        <AddressForm target={target} onSent={onSent} />
                    ) : (
                        <Links target={target} isOpenItem={item.visibility === "open" && !target.following} />
                    )}
                </ScrollView>
            )}
        </Sheet>
    );
}

const Links = ({ target, isOpenItem }) => (
    <>
        {isOpenItem && <LastingLink target={target} />}
        <ShareLinks target={target} isSecondary={isOpenItem} />
    </>
);
