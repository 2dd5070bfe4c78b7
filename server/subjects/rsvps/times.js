/** Brings the copies that answers and guests hold of an event's end into line with it. */
export async function followEventEnd({ db }, event) {
    for (const table of ["rsvps", "event_guests"]) {
        await db
            .updateTable(table)
            .set({ event_ends_at: event.ends_at })
            .where("event_id", "=", event.id)
            .execute();
    }
}
