import { View } from "react-native";
import { opensFor } from "../../../contract/series";
import { describeMoment, describeSpan, isAllDay, zoneCity } from "../../../contract/time";
import { useNow } from "../../hooks/now";
import { describeDay } from "../../utils/dates";
import { describeDistance, describeViewersTime, dotted } from "../../utils/eventWords";
import { LinkedText } from "../LinkedText";
import { IconTile, Row } from "../Row";
import { FeeRow } from "../rsvps/FeeRow";
import { Text } from "../Text";

const changeTo = (detail, { changes }) => changes.find((change) => change.detail === detail);

/** What a detail was when this person last answered or looked, if it has changed since. */
export function ChangeMark({ event, detail, className = "-mt-2 pl-[52px]" }) {
    const change = changeTo(detail, event);
    if (!change || event.status !== "scheduled") return null;
    return (
        <Text variant="small" tone="waiting" className={className}>
            Changed {describeDay(change.at)}, was {change.was}
        </Text>
    );
}

/** When, where, how much and who hosts. */
export function EventFacts({ event }) {
    const { starts_at, tz, location, rsvp_closes_at, host_name, co_host_names } = event;
    const opening = opensFor(event);
    const now = useNow(starts_at, opening, rsvp_closes_at);
    const isScheduled = event.status === "scheduled";
    const viewersStart = !isAllDay(event) && describeViewersTime(starts_at, tz);
    const momentRow = (icon, words, time) =>
        isScheduled &&
        time > now && (
            <Row
                icon={icon}
                title={`${words} ${describeMoment(time, tz)}`}
                note={describeViewersTime(time, tz)}
            />
        );
    return (
        <View className="gap-1">
            <Row
                icon="time-outline"
                title={describeSpan(event)}
                note={dotted(`${zoneCity(tz)} time`, viewersStart, describeDistance(event, now))}
            />
            <ChangeMark event={event} detail="time" />
            {Boolean(location || changeTo("location", event)) && (
                <View className="min-h-12 flex-row items-center gap-3 py-1">
                    <IconTile icon="location-outline" />
                    <LinkedText
                        text={location || "No location"}
                        variant="strong"
                        selectable
                        className="flex-1"
                    />
                </View>
            )}
            <ChangeMark event={event} detail="location" />
            <FeeRow event={event} />
            {changeTo("fee", event) && !event.fee_cents && !event.my_rsvp?.paid && (
                <Row icon="cash-outline" title="Free" />
            )}
            <ChangeMark event={event} detail="fee" />
            {momentRow("hourglass-outline", "Answers open", opening)}
            {momentRow("alarm-outline", "Answer by", rsvp_closes_at)}
            {host_name && (
                <Row
                    icon="person-outline"
                    title={host_name}
                    note={co_host_names.length > 0 ? `Host, with ${co_host_names.join(", ")}` : "Host"}
                />
            )}
        </View>
    );
}
