import assert from "node:assert/strict";
import { test } from "node:test";
import { describeEventChange, describeEventSight, describeGroupChange } from "./visibility.js";

const choir = { name: "Choir", visibility: "private", member_count: 25 };
const OPEN = { visibility: "open", audience: "invited" };
const GROUP = { visibility: "private", audience: "group" };
const INVITED = { visibility: "private", audience: "invited" };
const counts = { going: 2, maybe: 1, waitlist: 1, not_going: 9 };

const change = (from, to, other_members = 7, group = choir) =>
    describeEventChange({ ...from, counts }, to, group, { other_members });

test("one sentence says who sees an event", () => {
    assert.equal(describeEventSight(GROUP, choir), "The 25 members of Choir, and the people you invite.");
    assert.match(describeEventSight(GROUP, { ...choir, visibility: "open" }), /which anyone can join/);
    assert.match(describeEventSight(INVITED, choir), /organizers of Choir/);
    assert.equal(describeEventSight(GROUP, undefined), "Only you and the people you invite.");
    assert.match(describeEventSight(OPEN, undefined), /^Anyone/);
});

test("narrowing an event says who loses sight and who keeps it", () => {
    const kept = "The 4 people Going, Maybe or waiting will keep it.";
    const outsiders =
        "It will leave Discover, and outsiders will lose sight of it. Its share links will stop working.";
    assert.equal(change(GROUP, INVITED), `7 members of Choir will lose sight of it. ${kept}`);
    assert.equal(change(GROUP, INVITED, 0), `Those who join Choir later will not see it. ${kept}`);
    assert.equal(change(OPEN, GROUP), `${outsiders} ${kept}`);
    assert.equal(change(OPEN, INVITED, 1), `${outsiders} 1 member of Choir will lose sight of it. ${kept}`);
    assert.equal(change(OPEN, INVITED, 0, null), `${outsiders} ${kept}`);
});

test("widening an event says who gains sight", () => {
    assert.match(change(INVITED, GROUP), /^7 members of Choir will gain sight/);
    assert.match(change(INVITED, GROUP, 0), /^Anyone who joins Choir later/);
    assert.match(change(GROUP, OPEN), /^Anyone will gain sight/);
});

test("the audience of an open event makes no difference", () => {
    assert.equal(change(OPEN, { ...OPEN, audience: "group" }), null);
});

test("a group's change names the events that it touches", () => {
    const impact = { open_events: 1, private_events: 3 };
    assert.match(describeGroupChange("open", impact), /3 upcoming private events will stay hidden/);
    assert.match(describeGroupChange("private", impact), /1 upcoming open event will turn private/);
    assert.doesNotMatch(describeGroupChange("private", { ...impact, open_events: 0 }), /event/);
});
