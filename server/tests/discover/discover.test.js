import assert from "node:assert/strict";
import { randomBytes } from "node:crypto";
import { test } from "node:test";
import { HOUR } from "../../../contract/time.js";
import { answer, createEvent, createGroup, inHours, stopClock } from "../../testing/scenes.js";
import { serverForThisFile } from "../../testing/suite.js";

const server = await serverForThisFile();
const [host, seeker] = await server.people(2);
const OPEN = { visibility: "open" };

async function search(kind, q, person = seeker) {
    const { items } = await person.get(`/discover/${kind}?${new URLSearchParams({ q })}`);
    return items.map((item) => item.title ?? item.name);
}

async function readInPages(kind, q, limit) {
    const ids = [];
    for (let cursor = ""; cursor !== null;) {
        const page = await seeker.get(`/discover/${kind}?${new URLSearchParams({ q, limit, cursor })}`);
        ids.push(...page.items.map(({ id }) => id));
        cursor = page.next;
    }
    return ids;
}

test("the exact title of a private event or group finds nothing, even for its host", async () => {
    const group = await createGroup(host, [], { name: "Surprise planners" });
    await createEvent(host, { title: "Surprise party" });
    await createEvent(host, { title: "Surprise party", group_id: group.id });
    for (const person of [seeker, host]) {
        assert.deepEqual(await search("events", "Surprise party", person), []);
        assert.deepEqual(await search("groups", "Surprise planners", person), []);
    }
});

for (const [stored, typed] of [
    ["Café Zürich", "  CAFE  zurich "],
    ["Straßenfest", "STRASSENFEST"],
    ["Łódź runners", "lodz"],
    ["İstanbul yürüyüşü", "istanbul yuruyusu"],
    ["Ёлка во дворе", "елка ВО"],
    ["Οδός Ερμού", "ΟΔΟΣ ΕΡΜΟΥ"],
    ["Hội người Việt", "hoi nguoi viet"],
    ["東京ジョギング", "ジョギ"],
    ["مَدْرَسَة الحي", "مدرسة"],
    ["St John’s ringers", "john's"],
    ["O'Malley’s quiz", "omalleys"],
    ["Walking football in Leeds", "leeds football"],
    ["Six a side", "six-a-side"],
    ["Co-operative bake‑off", "cooperative bake off"],
]) {
    test(`"${typed}" finds "${stored}"`, async () => {
        await createEvent(host, { title: stored, ...OPEN });
        await createGroup(host, [], { name: stored, ...OPEN });
        assert.deepEqual(await search("events", typed), [stored]);
        assert.deepEqual(await search("groups", typed), [stored]);
    });
}

test("a search is literal", async () => {
    for (const title of ["100% fun_run!", "1000 fun runs", "back\\slash"]) {
        await createEvent(host, { title, ...OPEN });
    }
    for (const q of ["%", "f 0%", "n_r", "!"]) assert.deepEqual(await search("events", q), ["100% fun_run!"]);
    assert.deepEqual(await search("events", "\\"), ["back\\slash"]);
});

test("descriptions and locations are searched, and a search follows an edit", async () => {
    const details = { title: "Quiz", location: "Heron Inn", description: "Bring\npencils" };
    await createEvent(host, { ...details, ...OPEN });
    assert.deepEqual(await search("events", "heron"), ["Quiz"]);
    assert.deepEqual(await search("events", "bring pencils"), ["Quiz"]);

    const group = await createGroup(host, [], { name: "Growers", description: "Marrows", ...OPEN });
    await host.patch(`/groups/${group.id}`, { description: "Leeks" });
    assert.deepEqual(await search("groups", "marrows"), []);
    assert.deepEqual(await search("groups", "leeks"), ["Growers"]);
});

test("cancelled, ended and deleted things leave, and an event under way stays", async (t) => {
    stopClock(t);
    const group = await createGroup(host, [], { name: "Fleeting", ...OPEN });
    const starting = (hours, details) =>
        createEvent(host, { starts_at: inHours(hours), ...details, ...OPEN });
    await starting(1, { title: "Fleeting ended" });
    await starting(2, { title: "Fleeting under way" });
    await starting(2, { title: "Fleeting deleted", group_id: group.id });
    await host.post(`/events/${(await starting(5, { title: "Fleeting cancelled" })).id}/cancel`);

    t.mock.timers.tick(2.5 * HOUR);
    await host.delete(`/groups/${group.id}`);
    assert.deepEqual(await search("events", "fleeting"), ["Fleeting under way"]);
    assert.deepEqual(await search("groups", "fleeting"), []);
});

test("pages give each event once, soonest first, also when starts are equal", async () => {
    const [soon, late] = [inHours(5), inHours(9)];
    const ids = [];
    for (const starts_at of [late, late, late, soon, soon]) {
        ids.push((await createEvent(host, { title: "Paged", starts_at, ...OPEN })).id);
    }
    assert.deepEqual(await readInPages("events", "paged", 2), [...ids.slice(3), ...ids.slice(0, 3)]);
});

test("pages give each group once, newest first, however long the descriptions", async () => {
    const ids = [];
    while (ids.length < 5) {
        const description = randomBytes(2500).toString("hex");
        ids.unshift((await createGroup(host, [], { name: "Paged", description, ...OPEN })).id);
    }
    assert.deepEqual(await readInPages("groups", "paged", 2), ids);
});

test("what someone has joined is marked, and no names are given before", async () => {
    const group = await createGroup(host, [], { name: "Joinable", ...OPEN });
    const event = await createEvent(host, { title: "Joinable", ...OPEN });
    const standing = async () => {
        const [{ my_role, owner_id }] = (await seeker.get("/discover/groups?q=joinable")).items;
        const [{ has_joined, host_name }] = (await seeker.get("/discover/events?q=joinable")).items;
        return [my_role, owner_id, has_joined, host_name];
    };
    assert.deepEqual(await standing(), [null, null, false, null]);
    await seeker.post(`/groups/${group.id}/join`);
    await answer(seeker, event);
    assert.deepEqual(await standing(), ["member", host.id, true, host.name]);
});
