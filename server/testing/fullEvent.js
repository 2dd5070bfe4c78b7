import { answerInTurn, createEvent, noticesOf } from "./scenes.js";

/** An open event with every place taken and a queue, as `{ host, event, going, waiting }`. */
export async function fullEvent(server, { places, waiting, ...details }) {
    const [host, ...people] = await server.people(1 + places + waiting);
    const event = await createEvent(host, { capacity: places, visibility: "open", ...details });
    await answerInTurn(people, event);
    return { host, event, going: people.slice(0, places), waiting: people.slice(places) };
}

/** How many notices of the type each person has. */
export const timesTold = (people, type) =>
    Promise.all(people.map(async (person) => (await noticesOf(person, type)).length));

/** Sends any body of an RSVP, and gives the person's answer as it then stands. */
export const rsvp = async (person, event, body) =>
    (await person.put(`/events/${event.id}/rsvp`, body)).my_rsvp;

/** Each person answers Going in turn, for a party of the size at their index. */
export async function comeAsParties(people, event, sizes) {
    for (const [index, size] of sizes.entries())
        await rsvp(people[index], event, { status: "going", plus_ones: size - 1 });
}

export const rowOf = (event, person) => `/events/${event.id}/attendees/${person.user_id ?? person.id}`;

export const listOf = (event, query = "") => `/events/${event.id}/attendees?${query}`;

export const addName = (organizer, event, display_name, more) =>
    organizer.post(`/events/${event.id}/attendees`, { display_name, ...more });
