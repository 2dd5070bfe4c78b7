import assert from "node:assert/strict";
import { say } from "./chat.js";
import { admit, answer, createEvent } from "./scenes.js";
import * as model from "./sightModel.js";

/*
 * Each move is tried on the server, which must allow or refuse it as the model says, and is then made in the
 * model. It gets `{ world, group, event, actor, flag, choice }`, all picked at random.
 */

const visibilityOf = (isOpen) => (isOpen ? "open" : "private");
const ownerOf = (group) => [...group.roles.keys()].find((person) => group.roles.get(person) === "owner");

/** Resolves to whether the request went through, having checked it against the first refusal that applies. */
async function attempt(request, refusals) {
    const expected = Object.keys(refusals).find((code) => refusals[code]);
    const outcome = await request.then(
        () => undefined,
        (error) => error.code,
    );
    assert.equal(outcome, expected);
    return !expected;
}

function addMember(group, person) {
    group.roles.set(person, "member");
    group.requests.delete(person);
}

const asEventOrganizer = (event, actor) => ({
    not_found: !model.seesEvent(event, actor),
    forbidden: !model.organizesEvent(event, actor),
});

/** Emails an invite, and gives its code if the invitee's Home shows it. */
async function inviteByMail(inviter, type, item, invitee) {
    await inviter.post("/invites", { target_type: type, target_id: item.id, emails: [invitee.email] });
    return pendingCode(invitee, item);
}

const pendingCode = async (invitee, item) =>
    (await invitee.get("/home")).invites.find(({ target_id }) => target_id === item.id)?.code;

export async function makeGroup(world, owner, isOpen) {
    const { id } = await owner.post("/groups", { name: world.name, visibility: visibilityOf(isOpen) });
    world.groups.push({
        id,
        isOpen,
        roles: new Map([[owner, "owner"]]),
        requests: new Set(),
        removed: new Set(),
        messages: [],
    });
}

export async function makeEvent(world, host, group, isOpen) {
    const details = { title: world.name, group_id: group?.id, visibility: visibilityOf(isOpen) };
    const { id } = await createEvent(host, details);
    const audience = group && !group.isOpen ? "group" : "invited";
    const sets = ["coHosts", "guests", "invited", "keptMembers", "removed"].map((name) => [name, new Set()]);
    world.events.push({
        id,
        title: world.name,
        group,
        host,
        isOpen,
        audience,
        answers: new Map(),
        messages: [],
        ...Object.fromEntries(sets),
    });
}

export const MOVES = {
    async planEvent({ world, group, actor, flag }) {
        if (!group.roles.has(actor) || group.isDeleted) return;
        await makeEvent(world, actor, group, flag && group.isOpen);
    },

    async join({ group, actor }) {
        const refusals = { not_found: !model.seesGroup(group, actor), removed: group.removed.has(actor) };
        if (!(await attempt(actor.post(`/groups/${group.id}/join`), refusals))) return;
        if (group.roles.has(actor)) return;
        if (group.approves) group.requests.add(actor);
        else addMember(group, actor);
    },

    async switchApproval({ group }) {
        if (group.isDeleted) return;
        group.approves = !group.approves;
        await ownerOf(group).patch(`/groups/${group.id}`, { join_approval: group.approves });
    },

    async answerRequest({ group, actor, flag }) {
        const [asker = actor] = group.requests;
        const request = ownerOf(group)[flag ? "put" : "delete"](`/groups/${group.id}/requests/${asker.id}`);
        const isWithdrawal = !flag && asker === ownerOf(group);
        const isUnknown = group.isDeleted || !(group.requests.has(asker) || isWithdrawal);
        if (!(await attempt(request, { not_found: isUnknown }))) return;
        if (flag) addMember(group, asker);
        group.requests.delete(asker);
    },

    async write({ world, group, event }) {
        for (const [item, author] of [
            [group, ownerOf(group)],
            [event, event.host],
        ]) {
            if (item.isDeleted || item.group?.isDeleted) continue;
            item.messages.push(await say(world.sockets[world.people.indexOf(author)], item));
        }
    },

    async inviteToGroup({ group, actor, flag }) {
        if (group.isDeleted || group.roles.has(actor)) return;
        if (flag) {
            await actor.post(`/invites/${await inviteByMail(ownerOf(group), "group", group, actor)}/accept`);
            group.removed.delete(actor);
        } else if (
            !(await attempt(admit(ownerOf(group), group, [actor]), { removed: group.removed.has(actor) }))
        ) {
            return;
        }
        addMember(group, actor);
    },

    async shareEvent({ event, actor }) {
        if (event.group?.isDeleted) return;
        const wasRemoved = event.removed.has(actor) || event.group?.removed.has(actor);
        const refusals = { removed: wasRemoved && !model.hasJoined(event, actor) };
        if (!(await attempt(admit(event.host, event, [actor]), refusals))) return;
        event.guests.add(actor);
        if (!event.isOpen) event.invited.add(actor);
    },

    async mailEvent({ event, actor, flag }) {
        if (event.group?.isDeleted || model.hasJoined(event, actor) || event.answers.has(actor)) return;
        const code = await inviteByMail(event.host, "event", event, actor);
        assert.equal((await actor.send("GET", `/events/${event.id}`)).statusCode, event.isOpen ? 200 : 404);
        await actor.post(`/invites/${code}/${flag ? "accept" : "decline"}`);
        if (!flag) return;
        event.removed.delete(actor);
        for (const people of [event.guests, event.invited]) people.add(actor);
    },

    async choosePerson({ event, actor, flag }) {
        const sharesGroup = model.organizesGroup(event.group, event.host) && model.isMember(event, actor);
        if (!sharesGroup || event.group.isDeleted || model.seesEvent(event, actor)) return;
        await event.host.post("/invites", {
            target_type: "event",
            target_id: event.id,
            user_ids: [actor.id],
        });
        const code = await pendingCode(actor, event);
        assert.equal(Boolean(code), !model.isBarred(event, actor));
        assert.equal((await actor.send("GET", `/events/${event.id}`)).statusCode, 404);
        if (!code) return;
        await (flag
            ? actor.put(`/invites/${code}/rsvp`, { status: "going" })
            : actor.post(`/invites/${code}/accept`));
        for (const people of [event.guests, event.invited]) people.add(actor);
        if (flag) event.answers.set(actor, "going");
    },

    async switchCoHost({ event, actor }) {
        if (event.group?.isDeleted || model.isSenior(event, actor)) return;
        const path = `/events/${event.id}/hosts/${actor.id}`;
        if (event.coHosts.delete(actor)) return void (await event.host.delete(path));
        const isInPrivateGroup = model.isMember(event, actor) && !event.group.isOpen;
        const isKnown = event.answers.has(actor) || model.isGuest(event, actor) || isInPrivateGroup;
        const refusals = { not_found: !isKnown || model.isBarred(event, actor) };
        if (await attempt(event.host.put(path), refusals)) event.coHosts.add(actor);
    },

    async answer({ event, actor, choice }) {
        const status = ["going", "maybe", "not_going"][choice];
        const refusals = { not_found: !model.seesEvent(event, actor), removed: model.isBarred(event, actor) };
        if (await attempt(answer(actor, event, status), refusals)) event.answers.set(actor, status);
    },

    async leave({ world, group, actor }) {
        const allowed = await attempt(actor.delete(`/groups/${group.id}/members/${actor.id}`), {
            not_found: !model.seesGroup(group, actor),
            forbidden: !group.roles.has(actor),
            last_owner: group.roles.get(actor) === "owner",
        });
        if (allowed) model.leaveGroup(group, world.events, actor);
    },

    async removeFromGroup({ world, group, actor }) {
        if (group.isDeleted || !["member", "admin"].includes(group.roles.get(actor))) return;
        await ownerOf(group).delete(`/groups/${group.id}/members/${actor.id}`);
        model.leaveGroup(group, world.events, actor);
        group.removed.add(actor);
    },

    async removeFromEvent({ event, actor }) {
        if (!model.hasJoined(event, actor) || model.organizesEvent(event, actor)) return;
        await event.host.delete(`/events/${event.id}/attendees/${actor.id}`);
        model.unlink(event, actor);
        event.removed.add(actor);
    },

    async liftRemoval({ group, event, actor, flag }) {
        const [path, item, organizer] = flag
            ? ["groups", group, ownerOf(group)]
            : ["events", event, event.host];
        if (item.isDeleted || item.group?.isDeleted) return;
        await organizer.delete(`/${path}/${item.id}/removals/${actor.id}`);
        item.removed.delete(actor);
    },

    async appoint({ group, actor, choice }) {
        const [owner, role] = [ownerOf(group), ["owner", "admin", "member"][choice]];
        if (group.isDeleted || !group.roles.has(actor) || actor === owner) return;
        await owner.patch(`/groups/${group.id}/members/${actor.id}`, { role });
        group.roles.set(actor, role);
        if (role === "owner") group.roles.set(owner, "admin");
    },

    async changeEvent({ world, event, actor, flag, choice }) {
        const editor = flag ? event.host : actor;
        const sight = { isOpen: choice === 0, audience: event.group && choice === 1 ? "group" : "invited" };
        const edits = { visibility: visibilityOf(sight.isOpen), audience: sight.audience };
        const allowed = await attempt(editor.patch(`/events/${event.id}`, edits), {
            ...asEventOrganizer(event, editor),
            visibility_too_wide: sight.isOpen && event.group?.isOpen === false,
        });
        if (allowed) model.setEventSight(event, sight, world.people);
    },

    async flipGroup({ world, group, actor, flag, choice }) {
        const editor = flag ? ownerOf(group) : actor;
        const allowed = await attempt(
            editor.patch(`/groups/${group.id}`, {
                visibility: visibilityOf(!group.isOpen),
                restore_events: choice === 0,
            }),
            {
                not_found: !model.seesGroup(group, editor),
                forbidden: !model.organizesGroup(group, editor),
            },
        );
        if (allowed) model.flipGroup(group, world, choice === 0);
    },

    async deleteGroup({ group, actor }) {
        const allowed = await attempt(actor.delete(`/groups/${group.id}`), {
            not_found: !model.seesGroup(group, actor),
            forbidden: actor !== ownerOf(group),
        });
        if (allowed) group.isDeleted = true;
    },
};
