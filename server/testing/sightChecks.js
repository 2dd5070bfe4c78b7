import assert from "node:assert/strict";
import { randomUUID } from "node:crypto";
import { once } from "node:events";
import * as model from "./sightModel.js";
import { suspendAccount } from "../workflows/accounts/operator.js";
import { pathOf } from "./invites.js";
import { mailSettled } from "./mailbox.js";
import { noticesOf } from "./scenes.js";

/* Each of these compares one way of learning about an item with sightModel.js. */

const idsOf = (items) => items.map(({ id }) => id).sort();

async function readOrNull(person, path) {
    const response = await person.send("GET", path);
    assert.ok([200, 404].includes(response.statusCode), response.body);
    return response.statusCode === 200 ? response.json() : null;
}

export async function checkReads({ name, groups, events }, person) {
    const visible = events.filter((event) => model.seesEvent(event, person));
    for (const event of events) {
        const read = await readOrNull(person, `/events/${event.id}`);
        const expected = [
            model.hasJoined(event, person),
            model.organizesEvent(event, person),
            event.answers.get(person),
            event.answers.size,
        ];
        const answers = read && read.counts.going + read.counts.maybe + read.counts.not_going;
        assert.deepEqual(
            read && [read.has_joined, read.can_manage, read.my_rsvp?.status, answers],
            visible.includes(event) ? expected : null,
        );
    }
    for (const group of groups) {
        const read = await readOrNull(person, `/groups/${group.id}`);
        const list = await readOrNull(person, `/groups/${group.id}/events`);
        const inGroup = idsOf(visible.filter((event) => event.group === group));
        assert.deepEqual(
            [read && [read.my_role, read.member_count], list && idsOf(list.items)],
            model.seesGroup(group, person)
                ? [[group.roles.get(person) ?? null, group.roles.size], inGroup]
                : [null, null],
        );
    }

    const living = groups.filter((group) => !group.isDeleted);
    const home = await person.get("/home");
    assert.deepEqual(idsOf(home.events), idsOf(events.filter((event) => model.isOnHome(event, person))));
    assert.deepEqual(idsOf(home.groups), idsOf(living.filter((group) => group.roles.has(person))));
    for (const [kind, items] of Object.entries({ events: visible, groups: living })) {
        const found = await person.get(`/discover/${kind}?q=${name}`);
        assert.deepEqual(idsOf(found.items), idsOf(items.filter(({ isOpen }) => isOpen)));
    }
}

/** Everyone has fetched all that they ever saw, so an edit must reach exactly those who see the event now. */
export async function checkSockets({ people, events, sockets }, server) {
    for (const event of events.filter(({ group }) => !group?.isDeleted)) {
        for (const socket of sockets) socket.heard.length = 0;
        const isAboutIt = (payload) => payload?.event_id === event.id;
        await event.host.patch(`/events/${event.id}`, { description: randomUUID() });
        await sockets[people.indexOf(event.host)].hears("event:changed", isAboutIt);

        // A socket delivers in order, so whoever has heard this marker has heard all that came before.
        const markers = sockets.map((socket) => once(socket, "marker"));
        server.app.io.emit("marker");
        await Promise.all(markers);
        assert.deepEqual(
            sockets.map(({ heard }) => heard.some(({ payload }) => isAboutIt(payload))),
            people.map((person) => model.seesEvent(event, person)),
        );
    }
}

/** Nobody reads what was sealed away from them, and nobody loses what was theirs. */
export async function checkHistory({ groups, events }, person) {
    const joined = [
        ...groups.filter((group) => !group.isDeleted && group.roles.has(person)),
        ...events.filter((event) => model.hasJoined(event, person)),
    ];
    let hidden = 0;
    for (const item of joined) {
        const read = idsOf((await person.get(`/threads/${item.id}/messages`)).items);
        for (const { id, mayRead, mustRead = mayRead } of item.messages) {
            if (!mayRead || mustRead.has(person) || (item.host && model.isSenior(item, person))) {
                assert.ok(read.includes(id), "A message was lost");
            } else if (!mayRead.has(person)) {
                assert.ok(!read.includes(id), "A message leaked");
                hidden += 1;
            }
        }
    }
    return hidden;
}

/** A new place and a nudge reach exactly those whom they are for, as a notice and as a mail. */
export async function checkNotices({ people, events }, server, mailbox) {
    const sent = [];
    for (const event of events.filter(({ group }) => !group?.isDeleted)) {
        const sender = people.find((person) => model.organizesGroup(event.group, person)) ?? event.host;
        const location = randomUUID();
        await sender.patch(`/events/${event.id}`, { location });
        await sender.send("POST", `/events/${event.id}/nudge`);
        sent.push({ event, sender, location });
    }
    await mailSettled(server);

    for (const person of people) {
        const [changes, nudges] = [await noticesOf(person, "change"), await noticesOf(person, "nudge")];
        const mails = await mailbox.all(person.email);
        for (const { event, sender, location } of sent) {
            const isTold = person !== sender && model.isToldOfChange(event, person);
            const isAsked = model.isMember(event, person) || model.isGuest(event, person);
            const isNudged =
                person !== sender && isAsked && model.hasJoined(event, person) && !event.answers.has(person);
            assert.deepEqual(
                {
                    isTold: changes.some(({ body }) => body.includes(location)),
                    isNudged: nudges.some(({ target_id }) => target_id === event.id),
                    mails: mails.filter(({ text }) => text.includes(location)).length,
                },
                { isTold, isNudged, mails: isTold + isNudged },
            );
        }
    }
}

/** Someone who is not signed in gets the open items, with no name in them, and nothing else. */
export async function checkSignedOut({ groups, events }, stranger) {
    for (const [kind, items] of Object.entries({ groups, events })) {
        for (const item of items) {
            const read = await readOrNull(stranger, `/${kind}/${item.id}/public`);
            assert.equal(Boolean(read), item.isOpen && !(item.group ?? item).isDeleted);
            assert.doesNotMatch(JSON.stringify(read), /Person \d/);
        }
    }
}

/** A block takes away that person's messages, and nothing else. A suspension takes away everything. */
export async function checkBlockAndSuspension(world, server) {
    const [author, , reader] = world.people;
    await reader.put(`/me/blocks/${author.id}`);
    await checkReads(world, reader);
    const items = [...world.groups, ...world.events];
    for (const { id } of items) {
        const { items: messages = [] } = (await reader.send("GET", `/threads/${id}/messages`)).json();
        assert.deepEqual(
            messages.filter(({ sender_id, body }) => sender_id === author.id && body),
            [],
        );
    }

    await server.app.store.write((tx) => suspendAccount(tx, reader.email));
    for (const item of items) await assert.rejects(reader.get(pathOf(item)), { code: "unauthorized" });
}
