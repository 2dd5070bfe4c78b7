import assert from "node:assert/strict";
import { randomUUID } from "node:crypto";
import { test } from "node:test";
import fc from "fast-check";
import { recordBounce } from "../../subjects/mail/bounces.js";
import { invite, pathOf } from "../../testing/invites.js";
import { eventWithMembers, mailReader } from "../../testing/mailScene.js";
import { admit, createEvent } from "../../testing/scenes.js";
import { serverForThisFile } from "../../testing/suite.js";

const server = await serverForThisFile();
const mailTo = mailReader(server);

const INTERESTED_ANSWERS = ["going", "maybe"];

const anyPerson = fc.record({
    tie: fc.constantFrom(
        "member",
        "member",
        "member",
        "admin",
        "guest",
        "invitee",
        "address",
        "left",
        "removed",
    ),
    answer: fc.constantFrom("going", "going", "maybe", "not_going", null, null),
    mail: fc.constantFrom("works", "works", "works", "unconfirmed", "bounced", "switched off"),
});

/* The model: whom each occasion tells, from what the product promises and not from how it finds them. */

const isIn = ({ tie }) => ["member", "admin", "guest"].includes(tie);
const isInvited = ({ tie }) => ["invitee", "address"].includes(tie);
const isMember = ({ tie }) => ["member", "admin"].includes(tie);
const meansToCome = (person) => isIn(person) && INTERESTED_ANSWERS.includes(person.answer);
const isSilent = (person) => isIn(person) && !person.answer;

const OCCASIONS = [
    {
        on: "group",
        of: "new_event",
        tells: isMember,
        act: ({ host, group }) => createEvent(host, { group_id: group.id }),
    },
    {
        on: "group",
        of: "new_invited_only_event",
        tells: ({ tie }) => tie === "admin",
        act: ({ host, group }) => createEvent(host, { group_id: group.id, audience: "invited" }),
    },
    {
        on: "group",
        of: "update",
        tells: isMember,
        act: ({ host, group }) => host.post(`${pathOf(group)}/updates`, { body: "Subs are due" }),
    },
    {
        of: "nudge",
        tells: (person) => isSilent(person) || isInvited(person),
        act: ({ host, event }, told) => told > 0 && host.post(`${pathOf(event)}/nudge`),
    },
    {
        of: "update",
        tells: meansToCome,
        act: ({ host, event }) => host.post(`${pathOf(event)}/updates`, { body: "Bring boots" }),
    },
    {
        of: "update_to_unanswered",
        tells: (person) => meansToCome(person) || isSilent(person),
        act: ({ host, event }) =>
            host.post(`${pathOf(event)}/updates`, { body: "Two more?", to_unanswered: true }),
    },
    {
        of: "change",
        tells: meansToCome,
        act: ({ host, event }) => host.patch(pathOf(event), { location: "North pitch" }),
    },
    {
        of: "cancellation",
        tells: (person) => meansToCome(person) || isInvited(person),
        act: ({ host, event }) => host.post(`${pathOf(event)}/cancel`),
    },
];

/** An invite to an address that is not confirmed does not appear in its account, so it is only an address. */
function plausible(traits) {
    if (!isInvited(traits)) return traits;
    if (traits.mail === "unconfirmed") return { tie: "address", mail: "works" };
    return traits.mail === "switched off" ? { ...traits, tie: "invitee" } : traits;
}

async function bringIn({ host, group, event }, { tie, answer: status, mail }) {
    const account =
        tie !== "address" && (await server.person(undefined, { confirmed: mail !== "unconfirmed" }));
    const email = account ? account.email : `${randomUUID()}@example.org`;
    const membership = `${pathOf(group)}/members/${account.id}`;
    if (isInvited({ tie })) await invite(host, event, { emails: [email] });
    else {
        await admit(host, tie === "guest" ? event : group, [account]);
        if (status) await account.put(`${pathOf(event)}/rsvp`, { status, plus_ones: 1 });
    }
    if (tie === "admin") await host.patch(membership, { role: "admin" });
    if (tie === "left") await account.delete(membership);
    if (tie === "removed") await host.delete(membership);

    if (mail === "bounced") await server.app.store.write((tx) => recordBounce(tx, email));
    if (mail === "switched off") {
        await account.patch("/me/notify-prefs", {
            new_event: false,
            update: false,
            nudge: false,
            change: false,
        });
    }
    return { account, email };
}

/** How many notices and mails each of them has had. */
async function tally(people) {
    const counts = [];
    for (const { account, email } of people) {
        const mails = (await mailTo({ email })).length;
        counts.push({ mails, notices: account ? (await account.get("/notices")).items.length : 0 });
    }
    return counts;
}

test("each count of people to be told equals the notices and mails that then exist", async () => {
    const totals = { told: 0, without_mail: 0 };

    async function check(drawn) {
        const traits = drawn.map(plausible);
        const scene = await eventWithMembers(server, 0, { capacity: 5, max_plus_ones: 1 });
        await scene.host.post(`${pathOf(scene.event)}/attendees`, { display_name: "No Account" });
        const people = [];
        for (const each of traits) people.push(await bringIn(scene, each));

        for (const { on = "event", of, tells, act } of OCCASIONS) {
            const { told, without_mail } = await scene.host.get(`${pathOf(scene[on])}/recipients?of=${of}`);
            const expected = (await tally(people)).map(({ mails, notices }, index) => {
                const person = traits[index];
                return {
                    mails: mails + Number(tells(person) && person.mail === "works"),
                    notices: notices + Number(tells(person) && person.tie !== "address"),
                };
            });
            await act(scene, told);

            assert.deepEqual({ [of]: await tally(people) }, { [of]: expected });
            const unreached = traits.filter((person) => tells(person) && person.mail !== "works");
            assert.deepEqual([of, told, without_mail], [of, traits.filter(tells).length, unreached.length]);
            totals.told += told;
            totals.without_mail += without_mail;
        }
    }

    const crowds = fc.array(anyPerson, { minLength: 6, maxLength: 10 });
    await fc.assert(fc.asyncProperty(crowds, check), { seed: 16, numRuns: 10, endOnFailure: true });
    assert.ok(totals.told > 150 && totals.without_mail > 50, JSON.stringify(totals));
});

test("a member whose new event would ask the group is given the count, and no other member is", async () => {
    const {
        host,
        members: [member],
        group,
    } = await eventWithMembers(server, 3);
    const count = (of) => member.get(`${pathOf(group)}/recipients?of=${of}`);
    assert.equal((await count("new_event")).told, 3);
    await assert.rejects(count("update"), { code: "forbidden" });

    for (const setting of [
        { members_create_events: false },
        { members_create_events: true, visibility: "open" },
    ]) {
        await host.patch(pathOf(group), setting);
        await assert.rejects(count("new_event"), { code: "forbidden" });
    }
});
