import { DateTime } from "luxon";
import { say } from "../server/testing/chat.js";
import { admit, answer, answerInTurn, createGroup, shareLink } from "../server/testing/scenes.js";

/* An invented community, made through the API as its people would make it. */

const NAMES = `Amara Khan, Ben Lloyd, Chloé Martin, Dev Nair, Elif Özkan, Finn Walsh, Grace Osei, Hugo Silva,
    Ines Berg, Jonah Reid, Kasia Nowak, Luis Ortega, Mei Tanaka, Noor Haddad, Owen Price, Priya Shah,
    Quinn Doyle, Rosa Conti`.split(/,\s+/);

const tz = "Europe/London";

/** The times of an event on a weekday (1 is Monday), `weeks` after the next one that is two days off or more. */
function on(weekday, hour, { weeks = 0, hours = 1 } = {}) {
    const earliest = DateTime.now().setZone(tz).plus({ days: 2 }).set({ hour }).startOf("hour");
    const start = earliest.plus({ days: (weekday - earliest.weekday + 7) % 7, weeks });
    return { tz, starts_at: start.toISO(), ends_at: start.plus({ hours }).toISO(), currency: "GBP" };
}

async function chat(scope, lines) {
    for (const [person, body] of lines) {
        const socket = await person.connect();
        await say(socket, scope, body);
        socket.close();
    }
}

async function poll(organizer, scope, question, options, voters) {
    const { id } = await organizer.post("/polls", { ...scope, question, options });
    for (const [index, voter] of voters.entries()) {
        await voter.put(`/polls/${id}/vote`, { option_index: index % 2 && index % options.length });
    }
}

async function weeklyGame(organizer, players) {
    const club = await createGroup(organizer, players, {
        description: "Fridays at Mill Lane. All standards.",
    });
    const details = {
        ...{
            title: "Friday football",
            group_id: club.id,
            location: "Mill Lane, pitch 1",
            capacity: 10,
            fee_cents: 500,
        },
        description: "Bring a dark and a light shirt. The gate opens at 18:45.",
    };
    const game = await organizer.post("/events", {
        ...details,
        ...on(5, 19),
        repeat: { every: "week", count: 12, opens_days_before: 10, waitlist_first: true },
    });
    await answerInTurn([organizer, ...players.slice(0, 12)], game);
    await answerInTurn(players.slice(12, 14), game, "maybe");
    for (const { id } of players.slice(0, 7))
        await organizer.patch(`/events/${game.id}/attendees/${id}`, { paid: true });
    await organizer.patch(`/events/${game.id}`, {
        location: "Mill Lane, pitch 2",
        note: "Pitch 1 is being reseeded.",
    });

    await chat(club, [
        [players[0], "Is it still pitch 1?"],
        [organizer, "Pitch 2. I have updated the event."],
        [players[1], "Who has the ball this week?"],
    ]);
    await chat(game, [[players[2], "I can give two people a lift from the station."]]);
    const scope = { scope_type: "group", scope_id: club.id };
    await poll(
        organizer,
        scope,
        "When should we start in spring?",
        ["19:00", "19:30", "20:00"],
        players.slice(0, 9),
    );
    const kit = await organizer.post("/task-lists", { ...scope, title: "Kit" });
    for (const [title, { id }] of [
        ["Wash the bibs", players[10]],
        ["Buy a new ball", players[1]],
    ]) {
        await organizer.post(`/task-lists/${kit.id}/tasks`, {
            title,
            assignee_id: id,
            due_at: game.starts_at,
        });
    }
    return { club, game, kit };
}

async function association(secretary, members) {
    const description = "Sixty plots behind the old dairy. Visitors are welcome at our open days.";
    const group = await createGroup(secretary, members, {
        name: "Allotments",
        visibility: "open",
        description,
    });
    const event = (details) => secretary.post("/events", { group_id: group.id, ...details });

    const swap = await event({
        title: "Seed swap",
        location: "Allotment shed",
        visibility: "open",
        capacity: 30,
        ...on(6, 10, { hours: 3 }),
    });
    await answerInTurn(members.slice(1), swap);
    const meeting = await event({
        title: "Committee meeting",
        location: "Library",
        ...on(1, 20, { weeks: 1 }),
    });
    const committee = members.slice(0, 4);
    await admit(secretary, meeting, committee);
    await poll(
        secretary,
        { scope_type: "event", scope_id: meeting.id },
        "Raise the plot rent to £40?",
        ["Yes", "No"],
        committee.slice(1),
    );
}

async function schoolFair(chair, parents) {
    const group = await createGroup(chair, parents, {
        name: "Oakfield Parents",
        visibility: "open",
        join_approval: true,
    });
    const diets = ["No needs", "Vegetarian", "Halal"];
    const fair = await chair.post("/events", {
        ...{ title: "Summer fair", group_id: group.id, visibility: "open", location: "School field" },
        ...{
            capacity: 40,
            fee_cents: 300,
            max_plus_ones: 5,
            questions: [{ label: "Dietary needs", options: diets }],
        },
        description: "Stalls, a barbecue and the school band.",
        ...on(6, 12, { weeks: 1, hours: 4 }),
    });
    for (const [index, parent] of parents.entries()) {
        const replies = { [fair.questions[0].id]: diets[index % diets.length] };
        await parent.put(`/events/${fair.id}/rsvp`, { status: "going", plus_ones: 1 + (index % 4), replies });
    }
    await chair.post(`/events/${fair.id}/attendees`, { display_name: "The caretaker" });
    await chair.post(`/events/${fair.id}/updates`, {
        body: "The side gate is closed. Come in by the car park.",
    });
    return { parents: group, fair };
}

async function birthday(host, coHost, guests) {
    const dinner = await host.post("/events", {
        title: "Birthday dinner",
        location: "The Heron",
        invite: { user_ids: [coHost, ...guests].map(({ id }) => id) },
        ...on(7, 19, { hours: 3 }),
    });
    const { code } = (await coHost.get("/home")).invites.find(({ target_id }) => target_id === dinner.id);
    await coHost.post(`/invites/${code}/accept`);
    await answerInTurn([host, coHost], dinner);
    await host.put(`/events/${dinner.id}/hosts/${coHost.id}`);
    return dinner;
}

/** `join(name)` gives a new signed-in person. Returns who and what is worth looking at. */
export async function populate(join) {
    const people = await Promise.all(NAMES.map((name) => join(name)));
    const [organizer, ...players] = people;
    const [waiting, secretary, conductor] = [players[10], players.at(-1), players.at(-2)];
    for (const person of players.slice(0, 5)) await person.patch("/me", { share_email: true });

    const { club, game, kit } = await weeklyGame(organizer, players);
    await association(secretary, people.slice(0, 14));

    const { parents, fair } = await schoolFair(secretary, players.slice(5, 13));
    await organizer.post(`/groups/${parents.id}/join`);
    const dinner = await birthday(players[2], organizer, [waiting, players[3]]);

    const choir = await createGroup(conductor, [], {
        name: "Riverside Choir",
        visibility: "open",
        description: "No auditions.",
    });
    const rehearsal = {
        title: "Open rehearsal",
        location: "St Anne's hall",
        visibility: "open",
        group_id: choir.id,
    };
    await answer(conductor, await conductor.post("/events", { ...rehearsal, ...on(3, 19, { hours: 2 }) }));
    await conductor.post("/invites", { target_type: "group", target_id: choir.id, emails: [waiting.email] });

    const direct = await players[0].post("/threads/direct", { user_id: organizer.id });
    await chat(direct, [[players[0], "I will be ten minutes late on Friday."]]);
    return {
        organizer,
        waiting,
        secretary,
        club,
        game,
        kit,
        parents,
        fair,
        dinner,
        link: await shareLink(organizer, game),
    };
}
