import { randomUUID } from "node:crypto";
import { readThread, say } from "./chat.js";
import { invite, pendingFor } from "./invites.js";
import { addTask, createPoll, createTaskList } from "./pollsAndTasks.js";
import { admit, answer, createEvent, inHours } from "./scenes.js";

const STATUSES = ["going", "going", "maybe", "not_going"];
const fresh = () => randomUUID().slice(0, 8);
const visibilityFor = (isOpen) => (isOpen ? "open" : "private");

/** The first row of a list under the item, if it has one. */
const firstOf = async (person, item, part) => (await person.get(`${item.path}/${part}`)).items[0];

/**
 * Things that people do while apps are open. Each gets the `owner` of every group, an `actor` with their `app`,
 * a `group`, an `event`, an `item` that is one of the two, a `flag` and a `number` up to 3. It may be refused.
 */
export const NEWS_MOVES = {
    answerHere: ({ app, event, number }) => app.answer(event, { status: STATUSES[number] }),
    answerElsewhere: ({ actor, event, number }) => answer(actor, event, STATUSES[number]),
    bringFriend: ({ actor, event, flag }) =>
        actor.put(`${event.path}/rsvp`, { status: "going", plus_ones: Number(flag) }),
    answerFor: ({ owner, actor, event, number }) =>
        owner.patch(`${event.path}/attendees/${actor.id}`, { status: STATUSES[number] }),
    recordPayment: ({ owner, actor, event, number }) =>
        owner.patch(`${event.path}/attendees/${actor.id}`, { paid_cents: number * 100 }),
    moveToFront: ({ owner, actor, event }) => owner.post(`${event.path}/attendees/${actor.id}/front`),
    removeFromEvent: ({ owner, actor, event }) => owner.delete(`${event.path}/attendees/${actor.id}`),
    letBackIn: ({ owner, actor, item }) => owner.delete(`${item.path}/removals/${actor.id}`),
    appointCoHost: ({ owner, actor, event, flag }) =>
        owner[flag ? "put" : "delete"](`${event.path}/hosts/${actor.id}`),

    async publish({ owner, group, flag, number, events }) {
        const details = {
            group_id: group.id,
            audience: flag ? "group" : "invited",
            starts_at: inHours(30 + number),
        };
        const { id, title } = await createEvent(owner, {
            ...details,
            capacity: 1,
            repeat: number % 2 ? { every: "week", count: 3 } : undefined,
        });
        events.push({ id, title, path: `/events/${id}` });
    },
    retitle: ({ owner, event, flag }) =>
        owner.patch(`${event.path}?following=${flag}`, { title: fresh(), location: fresh() }),
    reschedule: ({ owner, event, number }) =>
        owner.patch(event.path, { starts_at: inHours(20 + 30 * number), ends_at: inHours(200) }),
    resize: ({ owner, event, number }) => owner.patch(event.path, { capacity: number + 1 }),
    reprice: ({ owner, event, number }) => owner.patch(event.path, { fee_cents: number * 100 }),
    changeSight: ({ owner, event, flag, number }) =>
        owner.patch(event.path, {
            visibility: visibilityFor(flag),
            audience: number % 2 ? "group" : "invited",
        }),
    cancel: ({ owner, event, flag }) => owner.post(`${event.path}/cancel?following=${flag}`),
    deleteItem: ({ owner, item }) => owner.delete(item.path),
    sendUpdate: ({ owner, item }) => owner.post(`${item.path}/updates`, { body: fresh() }),
    nudge: ({ owner, event }) => owner.post(`${event.path}/nudge`),

    inviteByMail: ({ owner, actor, item }) => invite(owner, item, { emails: [actor.email] }),
    async answerInvite({ actor, flag }) {
        const [pending] = await pendingFor(actor);
        return pending && actor.post(`/invites/${pending.code}/${flag ? "accept" : "decline"}`);
    },
    joinByLink: ({ owner, actor, item }) => admit(owner, item, [actor]).then(() => true),
    leave: ({ actor, group }) => actor.delete(`${group.path}/members/${actor.id}`),
    removeFromGroup: ({ owner, actor, group }) => owner.delete(`${group.path}/members/${actor.id}`),
    changeRole: ({ owner, actor, group, flag }) =>
        owner.patch(`${group.path}/members/${actor.id}`, { role: flag ? "admin" : "member" }),
    async handOverAndBack({ owner, actor, group, check }) {
        await owner.patch(`${group.path}/members/${actor.id}`, { role: "owner" });
        await check();
        return actor.patch(`${group.path}/members/${owner.id}`, { role: "owner" });
    },
    renameGroup: ({ owner, group }) => owner.patch(group.path, { name: fresh() }),
    flipGroup: ({ owner, group, flag }) => owner.patch(group.path, { visibility: visibilityFor(flag) }),
    sharePhone: ({ actor, flag }) => actor.patch("/me", { phone: "+44 20 7946 0000", share_phone: flag }),

    write: ({ app, item }) => app.socket.connected && say(app.socket, item, fresh()),
    read: ({ app, item }) => app.socket.connected && readThread(app.socket, item),
    async deleteMessage({ owner, item }) {
        const [message] = (await owner.get(`/threads/${item.id}/messages`)).items;
        return message && owner.delete(`/messages/${message.id}`);
    },
    async writeDirectly({ owner, actor, app }) {
        return (
            app.socket.connected &&
            say(app.socket, await actor.post("/threads/direct", { user_id: owner.id }))
        );
    },
    block: ({ owner, actor, flag }) => actor[flag ? "put" : "delete"](`/me/blocks/${owner.id}`),
    readNotices: ({ actor }) => actor.post("/notices/read"),
    switchReminders: ({ actor, flag }) => actor.patch("/me/notify-prefs", { reminder_1h: flag }),

    async askOrClosePoll({ owner, item }) {
        const poll = await firstOf(owner, item, "polls");
        return poll && !poll.closed ? owner.post(`/polls/${poll.id}/close`) : createPoll(owner, item);
    },
    async assignTask({ owner, actor, item }) {
        const list = (await firstOf(owner, item, "task-lists")) ?? (await createTaskList(owner, item));
        return addTask(owner, list, { assignee_id: actor.id });
    },

    goOffline: ({ app }) => app.socket.connected && app.socket.close(),
};
