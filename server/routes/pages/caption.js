import { describeMoment, describeStartOf, isAllDay, zoneCity } from "../../../contract/time.js";

const LABELS = { scheduled: "Event", cancelled: "Cancelled", ended: "Past event" };

/**
 * The words of a link's preview, `{ label, title, when, where }`, from an event, a group or an invite's preview.
 * An invite's has no place, and its inviter is left out: messengers keep previews and show them to others.
 */
export const captionOf = (item) => ({
    label: item.code ? "You're invited" : (LABELS[item.status] ?? "Group"),
    title: item.title ?? item.name,
    when: item.starts_at ? describeWhen(item) : "",
    where: item.location ?? "",
});

function describeWhen(event) {
    if (event.ends_at && isAllDay(event)) return describeStartOf(event);
    return `${describeMoment(event.starts_at, event.tz)} ${zoneCity(event.tz)} time`;
}
