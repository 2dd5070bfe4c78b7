import { seesEvent, seesGroup } from "../../access/policy.js";
import { isAmong } from "../../access/relations.js";
import { SCOPES } from "../../access/scopes.js";
import { sql } from "../../platform/db/kysely.js";
import { isListed } from "../../platform/db/lists.js";
import { prepared } from "../../platform/db/prepared.js";
import { connectedFinder, onlyConnected } from "./connected.js";

function queriesFor(type, sees) {
    const { table, relations, organizers, belongs } = SCOPES[type];
    const user = sql.ref("users.id");
    return {
        everyone: connectedFinder(relations),
        organizers: connectedFinder(organizers),
        selectStandings: prepared(
            (db, { id, userIds }) => sql`select users.id, case
                    when not ${sees(user)} then case when ${belongs(user)} then 'former' else 'shut_out' end
                    when ${isAmong(user, ...organizers(id))} then 'organizer'
                    when ${belongs(user)} then 'joined'
                    when ${isAmong(user, ...relations(id))} then 'onlooker'
                    else 'stranger' end as standing
                from users, ${sql.table(table)}
                where ${isListed(db, "users.id", userIds)} and ${sql.table(table)}.id = ${id}`,
        ),
    };
}

const QUERIES = { event: queriesFor("event", seesEvent), group: queriesFor("group", seesGroup) };

/** The connected people who may be in any of the audiences: "everyone", "organizers" or lists of ids. */
export async function findCandidates(app, { type, id }, audiences) {
    const widest = ["everyone", "organizers"].find((audience) => audiences.includes(audience));
    return onlyConnected(app.io, [
        ...audiences.filter(Array.isArray).flat(),
        ...(widest ? await QUERIES[type][widest](app, id) : []),
        ...(widest === "everyone" ? app.watchers.of(id) : []),
    ]);
}

/**
 * What each person is to the item now, as `{ id, standing }`. An "organizer" and someone who has "joined" see all
 * its parts. An "onlooker" sees its details, and has answered or lately fetched it. A "stranger" could see it but
 * has not looked, and someone "shut_out" may not. The people of a deleted item are "former".
 */
export async function findStandings({ store, watchers }, { type, id }, userIds) {
    const people = await QUERIES[type].selectStandings(store.read().db, {
        id,
        userIds: JSON.stringify(userIds),
    });
    return people.map((person) =>
        person.standing === "stranger" && watchers.has(id, person.id)
            ? { ...person, standing: "onlooker" }
            : person,
    );
}

export const hasJoined = ({ standing }) => ["organizer", "joined"].includes(standing);

export const isFollowing = (person) => hasJoined(person) || person.standing === "onlooker";
