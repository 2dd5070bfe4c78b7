import assert from "node:assert/strict";
import { test } from "node:test";
import fc from "fast-check";
import { RSVP_STATUSES } from "../../../contract/rsvps.js";
import { sql } from "../../platform/db/kysely.js";
import { waitlistPosition } from "../../subjects/rsvps/waitlist.js";
import { addName, rowOf, rsvp } from "../../testing/fullEvent.js";
import { createQueueModel } from "../../testing/queueModel.js";
import { createEvent, createGroup, shareLink } from "../../testing/scenes.js";
import { serverForThisFile } from "../../testing/suite.js";

const server = await serverForThisFile();
const START = { members: 7, names: 3, capacity: 5, fee: 500, mostPlusOnes: 3 };
const WEIGHTS = {
    answer: 16,
    answerFor: 5,
    setCapacity: 2,
    setMostPlusOnes: 1,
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
    person: fc.nat(START.members + START.names - 1),
    status: fc.constantFrom("going", "going", "going", "going", "maybe", "not_going"),
    plusOnes: fc.constantFrom(undefined, undefined, 0, 0, 1, 2, 3),
    capacity: fc.constantFrom(1, 2, 3, 4, 5, 6, 7, 8, 10, null),
    mostPlusOnes: fc.constantFrom(0, 1, 3, 3, 3, 3),
    on: fc.boolean(),
});

/** A name does nothing itself: it is added if it is not on the list, and otherwise an organizer acts for it. */
function asItCanBeTaken(step, state) {
    if (step.person < START.members || ["setCapacity", "setMostPlusOnes"].includes(step.kind)) return step;
    const byOrganizer = { answer: "answerFor", comeBack: "answerFor", leave: "remove" };
    return { ...step, kind: state[step.person].status ? (byOrganizer[step.kind] ?? step.kind) : "addName" };
}

const peopleWith = (status, parties) =>
    parties.filter((party) => party.status === status).reduce((sum, { size }) => sum + size, 0);

/** The model's steps and state, on the real server. */
async function realEvent() {
    const [host, ...members] = await server.people(1 + START.members);
    const people = [...members, ...Array.from({ length: START.names }, () => ({}))];
    const group = await createGroup(host, members);
    const { code } = await shareLink(host, group);
    const event = await createEvent(host, {
        group_id: group.id,
        capacity: START.capacity,
        fee_cents: START.fee,
        max_plus_ones: START.mostPlusOnes,
    });
    const path = `/events/${event.id}`;
    const edit = (person, edits) => host.patch(rowOf(event, person), edits);

    const steps = {
        answer: (person, { status, plusOnes }) => rsvp(person, event, { status, plus_ones: plusOnes }),
        answerFor: (person, { status, plusOnes }) => edit(person, { status, plus_ones: plusOnes }),
        async addName(name, { person, plusOnes }) {
            name.id = (await addName(host, event, `Name ${person}`, { plus_ones: plusOnes })).user_id;
        },
        setCapacity: (_, { capacity }) => host.patch(path, { capacity }),
        setMostPlusOnes: (_, { mostPlusOnes }) => host.patch(path, { max_plus_ones: mostPlusOnes }),
        moveToFront: (person) => host.post(`${rowOf(event, person)}/front`),
        setPaid: (person, { on }) => edit(person, { paid: on }),
        checkIn: (person, { on }) => edit(person, { checked_in: on }),
        remove: (person) => host.delete(rowOf(event, person)),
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
            (error) => ([400, 403, 404, 409].includes(error.status) ? false : Promise.reject(error)),
        );

    async function state() {
        const { rows } = await sql`
            select rsvps.user_id, rsvps.status, 1 + rsvps.plus_ones as size, ${waitlistPosition} as position,
                rsvps.paid_cents, capacity, going_count, waitlist_count, maybe_count, not_going_count,
                (select count(*) from notices where user_id = rsvps.user_id and type = 'promoted') as promoted
            from events left join rsvps on rsvps.event_id = events.id where events.id = ${event.id}`.execute(
            server.db,
        );
        for (const status of RSVP_STATUSES)
            assert.equal(rows[0][`${status}_count`], peopleWith(status, rows));
        const parties = people.map(({ id }) => {
            const {
                status = null,
                size = 0,
                position,
                paid_cents = 0,
                promoted,
            } = rows.find((row) => row.user_id === id) ?? {};
            return { status, size, position: position ?? 0, paid_cents, promoted };
        });
        return { capacity: rows[0].capacity ?? Infinity, parties };
    }

    return { take, state };
}

/** What must hold after any step, whatever the model says. */
function assertFair(before, { capacity, parties }) {
    const going = peopleWith("going", parties);
    assert.ok(going <= Math.max(capacity, peopleWith("going", before)), "overbooked");
    const fitting = parties.filter(({ status, size }) => status === "waitlist" && size <= capacity - going);
    assert.deepEqual(fitting, [], "a party that fits is waiting");
}

test("after each of 8,000 random steps, parties, places, order, payments and promotions are the model's", async (t) => {
    const totals = {};
    const matchesModel = fc.asyncProperty(
        fc.array(anyStep, { minLength: 200, maxLength: 200 }),
        async (steps) => {
            const model = createQueueModel(START);
            const real = await realEvent();
            for (const drawn of steps) {
                const before = model.state();
                const step = asItCanBeTaken(drawn, before);
                assert.equal(await real.take(step), model.take(step), JSON.stringify(step));
                const state = await real.state();
                assertFair(before, state);
                const listed = model
                    .state()
                    .map((party) => (party.status ? party : { ...party, promoted: undefined }));
                assert.deepEqual(state.parties, listed);
            }
            const promotions = model.state().reduce((sum, { promoted }) => sum + promoted, 0);
            for (const [name, count] of Object.entries({ promotions, ...model.seen }))
                totals[name] = (totals[name] ?? 0) + count;
        },
    );
    await fc.assert(matchesModel, { seed: 4, numRuns: 40, unbiased: true, endOnFailure: true });
    t.diagnostic(JSON.stringify(totals));
    for (const [name, count] of Object.entries(totals)) assert.ok(count >= 100, `only ${count} ${name}`);
});
