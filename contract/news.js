/** An event's screen shows the faces of the first few who are going, and news of answers carries them. */
export const FIRST_GOING = { status: "going", limit: 5 };

export const firstGoingPath = (eventId) => `/events/${eventId}/attendees?${new URLSearchParams(FIRST_GOING)}`;
