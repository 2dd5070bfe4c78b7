/** The event as an iCalendar file. A calendar replaces its entry that has the same UID and a lower sequence. */
export async function writeCalendarFile(event, publicUrl) {
    const { default: ical } = await import("ical-generator");
    const calendar = ical({ prodId: { company: "Turnout", product: "Turnout" }, method: "PUBLISH" });
    // Without a time zone the times are written in UTC, which every calendar reads alike.
    calendar.createEvent({
        id: `${event.id}@turnout`,
        sequence: event.revision,
        start: new Date(event.starts_at),
        end: new Date(event.ends_at),
        lastModified: new Date(event.updated_at),
        summary: event.title,
        location: event.location || null,
        description: event.description || null,
        url: `${publicUrl}/events/${event.id}`,
        status: event.status === "cancelled" ? "CANCELLED" : "CONFIRMED",
    });
    return `${calendar}\r\n`;
}
