import assert from "node:assert/strict";
import { test } from "node:test";
import fc from "fast-check";
import { RSVP_STATUSES } from "../../../contract/rsvps.js";
import { sql } from "../../platform/db/kysely.js";
import { createQueueModel } from "../../testing/queueModel.js";
import { answer, createEvent, createGroup, shareLink } from "../../testing/scenes.js";
import { serverForThisFile } from "../../testing/suite.js";

const server = await serverForThisFile();
const START = { people: 8, capacity: 2, fee: 500 };
const WEIGHTS = {
    answer: 12,
    answerFor: 4,
    setCapacity: 2,
    moveToFront: 2,
    setPaid: 2,
    checkIn: 1,
    remove: 1,
    leave: 1,
    comeBack: 6,
};

const anyStep = fc.record({
    kind: fc.oneof(
        ...Object.entries(WEIGHTS).map(([kind, weight]) => ({ arbitrary: fc.constant(kind), weight })),
    ),
    person: fc.nat(START.people - 1),
    status: fc.constantFrom("going", "going", "going", "maybe", "not_going"),
    capacity: fc.constantFrom(1, 1, 2, 2, 3, 3, 4, 5, null),
    on: fc.boolean(),
});

/** The model's steps and state, on the real server. */
async function realEvent() {
    const [host, ...people] = await server.people(1 + START.people);
    const group = await createGroup(host, people);
    const { code } = await shareLink(host, group);
    const event = await createEvent(host, {
        group_id: group.id,
        capacity: START.capacity,
        fee_cents: START.fee,
    });
    const path = `/events/${event.id}`;

    const steps = {
        answer: (person, { status }) => answer(person, event, status),
        answerFor: ({ id }, { status }) => host.patch(`${path}/attendees/${id}`, { status }),
        setCapacity: (_, { capacity }) => host.patch(path, { capacity }),
        moveToFront: ({ id }) => host.post(`${path}/attendees/${id}/front`),
        setPaid: ({ id }, { on }) => host.patch(`${path}/attendees/${id}`, { paid: on }),
        checkIn: ({ id }, { on }) => host.patch(`${path}/attendees/${id}`, { checked_in: on }),
        remove: ({ id }) => host.delete(`${path}/attendees/${id}`),
        leave: (person) => person.delete(`/groups/${group.id}/members/${person.id}`),
        comeBack: (person) =>
            Promise.all([
                host.delete(`${path}/removals/${person.id}`),
                person.post(`/invites/${code}/accept`),
            ]),
    };

    const take = (step) =>
        steps[step.kind](people[step.person], step).then(
            () => true,
            (error) => ([400, 403, 404].includes(error.status) ? false : Promise.reject(error)),
        );

    async function state() {
        const { rows } = await sql`
            select rsvps.status, rsvps.seq, rsvps.paid_cents, users.id as user_id,
                going_count, waitlist_count, maybe_count, not_going_count,
                (select count(*) from notices where user_id = users.id and type = 'promoted') as promoted
            from events join users on users.id in (${sql.join(people.map(({ id }) => id))})
            left join rsvps on rsvps.event_id = events.id and rsvps.user_id = users.id
            where events.id = ${event.id} order by rsvps.seq`.execute(server.db);
        const withStatus = (status) => rows.filter((row) => row.status === status);
        for (const status of RSVP_STATUSES)
            assert.equal(rows[0][`${status}_count`], withStatus(status).length);
        return people.map(({ id }) => {
            const row = rows.find(({ user_id }) => user_id === id);
            const position = withStatus("waitlist").indexOf(row) + 1;
            return { status: row.status, position, paid_cents: row.paid_cents ?? 0, promoted: row.promoted };
        });
    }

    return { take, state };
}

test("after each of 10,000 random steps, places, order, payments and promotions are the model's", async (t) => {
    let taken = 0;
    let promotions = 0;
    const matchesModel = fc.asyncProperty(
        fc.array(anyStep, { maxLength: 400, size: "max" }),
        async (steps) => {
            const model = createQueueModel(START);
            const real = await realEvent();
            for (const step of steps) {
                assert.equal(await real.take(step), model.take(step));
                assert.deepEqual(await real.state(), model.state());
            }
            taken += steps.length;
            for (const { promoted } of model.state()) promotions += promoted;
        },
    );
    await fc.assert(matchesModel, { seed: 4, numRuns: 52, unbiased: true });
    t.diagnostic(`${taken} steps, ${promotions} promotions`);
    assert.ok(taken >= 10_000 && promotions >= 400);
});
