import { useState } from "react";
import { View } from "react-native";
import { SPREADSHEET } from "../../../contract/files";
import { inZone } from "../../../contract/time";
import { AttendeeList } from "../../components/attendees/AttendeeList";
import { Button, IconButton } from "../../components/Button";
import { ExportButton } from "../../components/export/ExportButton";
import { Header } from "../../components/Header";
import { InviteSheet } from "../../components/invites/InviteSheet";
import { Footer, Screen } from "../../components/Screen";
import { Empty, Pending } from "../../components/States";
import { UpdateSheet } from "../../components/updates/UpdateSheet";
import { useEventDetails } from "../../hooks/events";
import { openEventFile } from "../../utils/eventFile";
import { dotted } from "../../utils/eventWords";

export default function AttendeesScreen({ route: { params } }) {
    const details = useEventDetails(params.id);
    const [sheet, setSheet] = useState();
    const event = details.data;
    // The date comes first, since a long title is cut short and a series has the same one every week.
    const eyebrow = event && dotted(inZone(event.starts_at, event.tz).toFormat("d LLL"), event.title);
    const header = (
        <Header eyebrow={eyebrow} title="Attendees">
            {event?.can_manage && event.status === "scheduled" && (
                <IconButton
                    label="Invite people"
                    icon="person-add-outline"
                    onPress={() => setSheet("invite")}
                />
            )}
        </Header>
    );
    if (!event?.has_joined) {
        return (
            <Screen scrolls header={header}>
                {event ? (
                    <Empty icon="lock-closed-outline" title="Join to see who is coming" />
                ) : (
                    <Pending resource={details} />
                )}
            </Screen>
        );
    }

    const scope = { type: "event", id: event.id };
    const close = () => setSheet(undefined);
    const footer = event.can_manage && (
        <Footer>
            <View className="flex-row flex-wrap gap-2.5">
                <ExportButton open={() => openEventFile(event, SPREADSHEET)} size="small" className="grow" />
                <Button
                    label="Send an update"
                    size="small"
                    className="grow"
                    onPress={() => setSheet("update")}
                />
            </View>
        </Footer>
    );
    return (
        <Screen header={header} footer={footer}>
            <AttendeeList event={event} />
            <InviteSheet
                target={{ ...scope, title: event.title }}
                isOpen={sheet === "invite"}
                onClose={close}
            />
            <UpdateSheet scope={scope} title={event.title} isOpen={sheet === "update"} onClose={close} />
        </Screen>
    );
}
