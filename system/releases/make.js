import assert from "node:assert/strict";
import { readFileSync, writeFileSync } from "node:fs";
import { join } from "node:path";
import { test } from "node:test";
import { gzipSync } from "node:zlib";
import { say } from "../../server/testing/chat.js";
import { buildCommunity } from "../../server/testing/community.js";
import { holdScheduledJobs } from "../../server/testing/heldJobs.js";
import { invite } from "../../server/testing/invites.js";
import { answerInTurn, createEvent, createGroup } from "../../server/testing/scenes.js";
import { serverForThisFile } from "../../server/testing/suite.js";
import { PASSWORD, runTurnout, tempFolder } from "../support/turnout.js";

/*
 * Run once for each release, and commit the two files: a backup, and what each person in it was shown and is still
 * owed. Every later release is tested against them.
 */

/** More than one step of a delivery reaches. */
const CROWD = 320;

holdScheduledJobs();
const server = await serverForThisFile();

/** A group with a private past, which someone joined after it was opened. */
async function buildOpenedGroup(owner, founder, latecomer) {
    const group = await createGroup(owner, [founder], { name: "Choir" });
    const scope = { scope_type: "group", scope_id: group.id };
    const socket = await owner.connect();
    const events = [];
    for (const [when, visibility] of Object.entries({ Before: "private", After: "open" })) {
        await owner.patch(`/groups/${group.id}`, { visibility });
        await say(socket, group, `${when} the opening`);
        await owner.post("/polls", { ...scope, question: `${when}?`, options: ["Yes", "No"] });
        await owner.post("/task-lists", { ...scope, title: when });
        events.push(await createEvent(owner, { title: when, group_id: group.id, visibility }));
    }
    await latecomer.post(`/groups/${group.id}/join`);

    const calledOff = await createEvent(owner, { title: "Picnic", group_id: group.id, visibility: "open" });
    await answerInTurn([founder, latecomer], calledOff);
    await owner.post(`/events/${calledOff.id}/cancel`);
    return { group, events: [...events, calledOff] };
}

/** Leaves mail in the queue and a nudge half delivered, as a server would that was stopped in the middle. */
async function leaveWorkUnfinished(owner) {
    const crowd = await server.people(CROWD);
    const reader = await server.person("Reader", { confirmed: true });
    const group = await createGroup(owner, [reader, ...crowd], { name: "Parkrun" });
    const event = await createEvent(owner, { title: "Fun run", group_id: group.id, announce: false });
    await answerInTurn([reader], event);

    await server.app.background.idle();
    for (const topic of ["mailQueued", "deliveryQueued"])
        server.app.store.committed.removeAllListeners(topic);
    await owner.patch(`/events/${event.id}`, { location: "North gate" });
    await owner.post(`/events/${event.id}/nudge`);
    await invite(owner, event, { emails: ["newcomer@example.org"] });
    assert.ok(await server.db.selectFrom("deliveries").select("id").executeTakeFirst());
    return {
        mail: { [reader.email]: "North gate", "newcomer@example.org": "Fun run" },
        nudged: crowd.map(({ token }) => token),
    };
}

async function recordViews(people, { groups, events, others }) {
    const parts = (kind, { id }, ...own) => [
        `/threads/${id}/messages`,
        ...["", "/polls", "/task-lists", ...own].map((part) => `/${kind}/${id}${part}`),
    ];
    const paths = [
        ...["/me", "/home", "/notices", "/threads", ...others],
        ...groups.flatMap((group) => parts("groups", group, "/members", "/events")),
        ...events.flatMap((event) => parts("events", event, "/attendees")),
    ];
    const views = [];
    for (const { name, token, get } of people) {
        for (const path of paths) {
            views.push({
                name,
                token,
                path,
                reply: await get(path).catch(({ code }) => ({ refused: code })),
            });
        }
    }
    return views;
}

test("a community's data is kept under this release's version", async (t) => {
    const { people, owner, going, group, event, poll, taskList } = await buildCommunity(server);
    const signIn = { email: "latecomer@example.org", password: PASSWORD };
    const { token } = await server.stranger.post("/auth/sign-up", { ...signIn, display_name: "Latecomer" });
    const latecomer = { name: "Latecomer", ...server.clientWith(token) };
    const opened = await buildOpenedGroup(owner, going, latecomer);
    const owed = await leaveWorkUnfinished(await server.person("Marshal", { confirmed: true }));
    const views = await recordViews([...people, latecomer], {
        groups: [group, opened.group],
        events: [event, ...opened.events],
        others: [`/polls/${poll.id}`, `/task-lists/${taskList.id}`],
    });
    const queue = {
        event: { id: event.id, starts_at: event.starts_at },
        tokens: people.slice(1, 3).map(({ token }) => token),
    };

    server.app.store.database.connection.prepare("vacuum into ?").run(join(server.dataDir, "turnout.db"));
    const file = join(tempFolder(t), "backup.db");
    assert.equal((await runTurnout(["backup", file], { DATA_DIR: server.dataDir })).code, 0);

    const version = (await runTurnout(["--version"], {})).output.trim();
    const keep = (name, content) =>
        writeFileSync(new URL(`${version}.${name}.gz`, import.meta.url), gzipSync(content));
    keep("db", readFileSync(file));
    keep("json", JSON.stringify({ views, owed, signIn, queue }));
});
