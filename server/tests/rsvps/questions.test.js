import assert from "node:assert/strict";
import { test } from "node:test";
import { HOUR } from "../../../contract/time.js";
import { listOf, rowOf, rsvp } from "../../testing/fullEvent.js";
import { answerInTurn, createEvent, inHours, placesOf, stopClock } from "../../testing/scenes.js";
import { exportOf } from "../../testing/spreadsheet.js";
import { serverForThisFile } from "../../testing/suite.js";

const server = await serverForThisFile();

/** Three are going, and are asked for a meal and for a note. */
async function dinner(details) {
    const [host, ann, ben, cai] = await server.people(4);
    const questions = [{ label: "Meal", options: ["Meat", "Vegetarian"] }, { label: "Anything else?" }];
    const event = await createEvent(host, { visibility: "open", questions, ...details });
    await answerInTurn([ann, ben, cai], event);
    const [meal, note] = event.questions.map(({ id }) => id);
    const path = `/events/${event.id}`;

    /** Ann's replies, which she and the organizers must see alike. */
    async function annsReplies() {
        const pick = ({ replies, asked_as }) => ({ replies, asked_as });
        const mine = pick((await ann.get(path)).my_rsvp);
        const { items } = await host.get(listOf(event));
        assert.deepEqual(pick(items.find(({ user_id }) => user_id === ann.id)), mine);
        return mine;
    }
    return { host, ann, ben, cai, event, path, meal, note, annsReplies };
}

test("a reply that is left out stays, also through every change of answer, and an empty one is cleared", async () => {
    const { host, ann, event, meal, note, annsReplies } = await dinner();
    await rsvp(ann, event, { replies: { [meal]: " vegetarian " } });
    await rsvp(ann, event, { replies: { [note]: "No nuts" } });
    for (const status of ["maybe", "not_going", "going"]) await rsvp(ann, event, { status });
    await host.patch(rowOf(event, ann), { status: "maybe" });
    assert.deepEqual((await annsReplies()).replies, { [meal]: "Vegetarian", [note]: "No nuts" });

    await rsvp(ann, event, { replies: { [note]: "" } });
    assert.deepEqual((await annsReplies()).replies, { [meal]: "Vegetarian" });
});

test("replies are taken after the deadline, and change neither the position nor the RSVP time", async (t) => {
    stopClock(t);
    const { host, ben, event, meal } = await dinner({ capacity: 1, rsvp_closes_at: inHours(1) });
    const queue = async () => (await host.get(listOf(event, "status=waitlist"))).items;
    const [first, second] = await queue();
    t.mock.timers.tick(HOUR);
    await rsvp(ben, event, { status: "going", replies: { [meal]: "Meat" } });
    assert.deepEqual(await queue(), [{ ...first, replies: { [meal]: "Meat" } }, second]);
});

test("a reply that is not one of the choices gets a message at its field, and loses no place", async () => {
    const { ann, event, meal } = await dinner({ capacity: 1 });
    await assert.rejects(rsvp(ann, event, { status: "maybe", replies: { [meal]: "Fish" } }), {
        fields: { replies: "For “Meal”, choose one of: Meat, Vegetarian." },
    });
    for (const id of ["unknown", "constructor"])
        await assert.rejects(rsvp(ann, event, { replies: { [id]: "Yes" } }), { code: "invalid" });
    assert.deepEqual(await placesOf([ann], event), ["going"]);
});

test("after a choice is reworded, guest and organizer both read the reply that was given", async () => {
    const { host, ann, event, path, meal, annsReplies } = await dinner();
    const replies = { [meal]: "Vegetarian" };
    await rsvp(ann, event, { replies });
    await host.patch(path, { questions: [{ label: "Meal", options: ["Meat", "Vegan"] }] });
    await rsvp(ann, event, { status: "maybe", replies });
    assert.deepEqual(await annsReplies(), { replies, asked_as: {} });
});

test("after a question is reworded, a reply stays with the words that it answered until it is given anew", async () => {
    const { host, ann, ben, event, path, note, annsReplies } = await dinner();
    await rsvp(ann, event, { replies: { [note]: "No" } });
    await host.patch(path, { questions: [{ id: note, label: "Any allergies?" }] });
    await rsvp(ben, event, { replies: { [note]: "No" } });

    assert.deepEqual(await annsReplies(), {
        replies: { [note]: "No" },
        asked_as: { [note]: "Anything else?" },
    });
    const [{ totals }] = (await host.get(`${path}/attendees/replies`)).questions;
    assert.deepEqual(
        totals.map(({ asked_as }) => asked_as),
        ["Anything else?", null],
    );
    const { header, rows } = await exportOf(host, event);
    assert.deepEqual(
        [header, ...rows].map((row) => row.slice(7).join("|")),
        ["Any allergies?|Anything else?", "|No", "No|", "|"],
    );

    await rsvp(ann, event, { replies: { [note]: "No" } });
    assert.deepEqual((await annsReplies()).asked_as, {});
});

test("only organizers and its author see a reply, and only its author changes it", async () => {
    const { host, ann, ben, event, path, note } = await dinner();
    await rsvp(ann, event, { replies: { [note]: "Wheelchair" } });
    assert.doesNotMatch(JSON.stringify([await ben.get(listOf(event)), await ben.get(path)]), /Wheelchair/);
    await assert.rejects(ben.get(listOf(event, "only=not_replied")), { code: "forbidden" });
    await assert.rejects(host.patch(rowOf(event, ann), { replies: { [note]: "" } }), { code: "invalid" });
});

test("organizers see totals for those who are going, and who has not replied", async () => {
    const { host, ann, ben, cai, event, path, meal, note } = await dinner({ max_plus_ones: 2 });
    await rsvp(ann, event, { plus_ones: 2, replies: { [meal]: "Meat", [note]: "None" } });
    await rsvp(ben, event, { replies: { [meal]: "Meat" } });
    await rsvp(cai, event, { replies: { [note]: `"${meal}":{` } });
    await rsvp(host, event, { status: "maybe", replies: { [meal]: "Vegetarian" } });

    const [{ totals, not_replied }] = (await host.get(`${path}/attendees/replies`)).questions;
    assert.deepEqual([totals, not_replied], [[{ reply: "Meat", asked_as: null, answers: 2, people: 4 }], 1]);
    const { items, not_replied_total } = await host.get(listOf(event, "only=not_replied"));
    assert.deepEqual([items.map(({ user_id }) => user_id), not_replied_total], [[ben.id, cai.id], 2]);
});

test("an event asks at most five questions, and a choice needs two different options", async () => {
    const host = await server.person();
    const six = [..."abcdef"].map((label) => ({ label }));
    const faulty = [
        six,
        [{ label: " " }],
        [six[0], six[0]],
        ...[["Yes"], ["Yes", "yes"]].map((options) => [{ label: "Lift?", options }]),
    ];
    for (const questions of faulty) {
        const { fields } = await createEvent(host, { questions }).catch((error) => error);
        assert.deepEqual(Object.keys(fields), ["questions"]);
    }
});
