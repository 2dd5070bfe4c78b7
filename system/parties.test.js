import assert from "node:assert/strict";
import { test } from "node:test";
import { rsvp } from "../server/testing/fullEvent.js";
import { createEvent } from "../server/testing/scenes.js";
import { readAll } from "./support/checks.js";
import { NEW_SITE, startTurnout } from "./support/turnout.js";

const PLACES = 20;
const SIZES = [4, 1, 3, 1, 2, 1, 5, 1];

test("a rush of mixed parties over two servers fills the event exactly, and again when they drop out", async (t) => {
    const site = await NEW_SITE.PostgreSQL(t);
    const servers = await Promise.all([startTurnout(t, site), startTurnout(t, site)]);
    // Half of them come alone, which is enough for both rounds in whatever order they arrive.
    const [host, ...crowd] = await servers[0].people(1 + 4 * PLACES);
    const parties = crowd.map((person, index) => ({
        id: person.id,
        client: servers[Math.floor(index / 2) % 2].as(person),
        plus_ones: SIZES[index % SIZES.length] - 1,
    }));
    const event = await createEvent(host, { capacity: PLACES, max_plus_ones: 4, visibility: "open" });

    /** Gives the parties that have the places. */
    async function assertExactlyFull() {
        const { counts } = await host.get(`/events/${event.id}`);
        const attendees = await readAll(host, `/events/${event.id}/attendees`);
        const having = (status) => attendees.filter((attendee) => attendee.status === status);
        const asAnswered = (status) =>
            having(status).map(({ user_id }) => parties.find(({ id }) => id === user_id));
        for (const [status, count] of Object.entries(counts)) {
            assert.equal(
                asAnswered(status).reduce((people, { plus_ones }) => people + 1 + plus_ones, 0),
                count,
                status,
            );
        }
        assert.equal(counts.going, PLACES);
        assert.ok(having("waitlist").every(({ position }, index) => position === index + 1));
        return asAnswered("going");
    }

    await Promise.all(
        parties.map(({ client, plus_ones }) => rsvp(client, event, { status: "going", plus_ones })),
    );
    const going = await assertExactlyFull();
    await Promise.all(going.map(({ client }) => rsvp(client, event, { status: "not_going" })));
    await assertExactlyFull();
});
