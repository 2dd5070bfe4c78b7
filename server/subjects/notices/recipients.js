import { setImmediate as letOthersRun } from "node:timers/promises";
import { belongsToEvent } from "../../access/policy.js";
import { sql } from "../../platform/db/kysely.js";
import { isListed } from "../../platform/db/lists.js";
import { prepared } from "../../platform/db/prepared.js";
import { PERSON_COLUMNS, presentPerson } from "../accounts/people.js";
import { walkThrough } from "./crowds.js";
import { getsMailOf } from "./silence.js";
import { typeOf } from "./types/index.js";

/** Organizers know someone whom they have only emailed by that address, and must not learn whose it is. */
const invitedAddress = (db, eventIds) => sql`(select min(invites.email) from invites
    where ${isListed(db, "invites.target_id", eventIds)} and invites.user_id = users.id
        and not exists (select 1 from events
            where ${isListed(db, "events.id", eventIds)} and ${belongsToEvent(sql.ref("users.id"))}))`;

const selectWithoutMail = prepared((db, { userIds, targetIds, type, kind, targetId }) =>
    db
        .selectFrom("users")
        .select([...PERSON_COLUMNS, invitedAddress(db, targetIds).as("invited_address")])
        .where(isListed(db, "users.id", userIds))
        .where(sql`not ${getsMailOf({ type, kind, targetId })}`)
        .orderBy("users.id"),
);

export const personKnownBy = (address) => ({ user_id: null, display_name: address, avatar_url: null });

/**
 * Whom a notice of this kind would reach in a crowd, as `{ told, withoutMail }`: a number, and a list of people.
 * It goes the way that the notice would, and pauses between steps, so it cannot run inside a write.
 */
export async function surveyRecipients(ctx, kind, crowd) {
    const notice = { type: typeOf(kind), kind, targetId: crowd.ids[0], targetIds: JSON.stringify(crowd.ids) };
    const survey = { told: 0, withoutMail: [] };
    for await (const people of walkThrough(ctx, crowd)) {
        survey.told += people.length;
        for (const row of await selectWithoutMail(ctx.db, { ...notice, userIds: JSON.stringify(people) })) {
            survey.withoutMail.push(
                row.invited_address ? personKnownBy(row.invited_address) : presentPerson(row),
            );
        }
        await letOthersRun();
    }
    return survey;
}
