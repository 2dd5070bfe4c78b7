import { DAY } from "../../contract/time.js";
import { createEvent, createGroup, noticesOf, stopClock } from "./scenes.js";

export const SEASON_EVE = "2030-01-01T12:00:00.000Z";

/** The dates that this person sees of the event's series, or none. */
export const datesOf = (person, { series_id }) =>
    person.get(`/series/${series_id}/events?limit=200`).then(
        ({ items }) => items,
        (error) => (error.code === "not_found" ? [] : Promise.reject(error)),
    );

/** On a stopped clock: a group whose owner has put on a weekly game, from Thursday 10 January at 19:00. */
export async function season(server, t, { repeat, groupDetails, isHostedByMember, ...details } = {}) {
    stopClock(t, SEASON_EVE);
    const [owner, ...players] = await Promise.all(
        [0, 1, 2, 3].map(() => server.person(undefined, { confirmed: true })),
    );
    const group = await createGroup(owner, players, groupDetails);
    const first = await createEvent(isHostedByMember ? players[0] : owner, {
        title: "Football",
        location: "Mill Lane",
        group_id: group.id,
        starts_at: "2030-01-10T19:00:00Z",
        repeat: { every: "week", count: 4, ...repeat },
        ...details,
    });

    /** Lets the days pass, and runs the job. */
    async function pass(days) {
        t.mock.timers.tick(days * DAY);
        await server.app.publishEvents();
    }
    const editFrom = (date, edits, editor = owner) =>
        editor.patch(`/events/${date.id}?following=true`, edits);
    return { owner, players, group, first, dates: await datesOf(owner, first), pass, editFrom };
}

export const bodiesOf = async (person, type) =>
    (await noticesOf(person, type)).map(({ body }) => body).reverse();
