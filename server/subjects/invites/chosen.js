import { setImmediate as letOthersRun } from "node:timers/promises";
import { choosesAnyone } from "../../../contract/invites.js";
import { LIMITS } from "../../../contract/limits.js";
import { knows, knowsWell } from "../../access/acquaintances.js";
import { needsInvite } from "../../access/invitations.js";
import { wasRemovedFrom, whether } from "../../access/policy.js";
import { answerers, guests, hosts, isAmong, members } from "../../access/relations.js";
import { SCOPES } from "../../access/scopes.js";
import { nextAmong } from "../../access/stepwise.js";
import { sql } from "../../platform/db/kysely.js";
import { isListed } from "../../platform/db/lists.js";
import { PERSON_COLUMNS, presentPerson } from "../accounts/people.js";
import { takesMail } from "../mail/bounces.js";
import { hasSwitchedOff } from "../notices/silence.js";

/*
 * Who a choice of people comes to. An invitation is its target, `{ type, id, following }`, with the `inviterId`.
 * It has no `id` while the event is still being planned.
 */

/** How many people one query goes through, so that no request waits long for a crowd. */
export const STEP = 100;

const invitedByName = (eventId, condition) => sql`select user_id from invites
    where target_id = ${eventId} and user_id is not null and email is null and ${condition}`;

const peopleOf = (eventId) => [
    ...hosts(eventId),
    guests(eventId),
    answerers(eventId),
    invitedByName(eventId, sql`status <> 'withdrawn'`),
];

/** A condition, with no row of its own to stand on: `needsInvite` for this invitation. */
function wouldBeInvited(user, invitation, now) {
    if (!invitation.id) return sql`true`;
    const table = sql.table(SCOPES[invitation.type].table);
    return sql`exists (select 1 from ${table}
        where ${table}.id = ${invitation.id} and ${needsInvite(user, { ...invitation, now })})`;
}

/**
 * The next of the chosen people, by id: the `userIds` who need an invite, how many were `skipped`, and the id that
 * was `reached`, which is null at the end. With `lapsed`, the choice is those whose invite has lapsed by age.
 */
export async function nextChosen({ db, now }, invitation, choice, after = "") {
    const { user_ids, group_id, same_as_event_id, lapsed } = choice;
    const user = sql.ref("people.user_id");
    const named = [
        user_ids &&
            sql`select id as user_id from users where ${isListed(db, "id", JSON.stringify(user_ids))}`,
        group_id && members(group_id),
        lapsed &&
            invitedByName(
                invitation.id,
                sql`status = 'pending' and expires_at <= ${now} and with_following = ${sql.lit(invitation.following)}`,
            ),
    ].filter(Boolean);
    const earlier = same_as_event_id ? peopleOf(same_as_event_id) : [];
    // Having once invited someone is no licence to go on inviting them.
    const isStillWelcome = sql`(${knowsWell(invitation.inviterId, user)} and not ${wasRemovedFrom(same_as_event_id, user)})`;
    const isMeant =
        named.length > 0 ? sql`(${isAmong(user, ...named)} or ${isStillWelcome})` : isStillWelcome;

    const { rows } = await sql`
        select people.user_id, ${whether(earlier.length > 0 ? isMeant : sql`true`)} as is_meant,
            ${whether(wouldBeInvited(user, invitation, now))} as needs_invite
        from (${nextAmong([...named, ...earlier], after, STEP)}) people order by people.user_id`.execute(db);

    const meant = rows.filter(({ user_id, is_meant }) => is_meant && user_id !== invitation.inviterId);
    const userIds = meant.filter(({ needs_invite }) => needs_invite).map(({ user_id }) => user_id);
    return {
        userIds,
        skipped: meant.length - userIds.length,
        reached: rows.length === STEP ? rows.at(-1).user_id : null,
    };
}

/** How many would be `told`, and how many of them and which get no mail. It reads in steps, so not in a write. */
export async function countChosen(ctx, invitation, choice) {
    const counts = { told: 0, without_mail: 0, items: [], next: null };
    for (let after = choosesAnyone(choice) ? "" : null; after !== null; await letOthersRun()) {
        const { userIds, reached } = await nextChosen(ctx, invitation, choice, after);
        const unreached = await ctx.db
            .selectFrom("users")
            .select(PERSON_COLUMNS)
            .where(isListed(ctx.db, "users.id", JSON.stringify(userIds)))
            .where(sql`(not ${takesMail()} or ${hasSwitchedOff(sql.ref("users.id"), "invite")})`)
            .execute();
        counts.told += userIds.length;
        counts.without_mail += unreached.length;
        counts.items.push(...unreached.slice(0, LIMITS.page - counts.items.length).map(presentPerson));
        after = reached;
    }
    return counts;
}

/** For each of these people whom the inviter knows: `needs_invite` and `is_well_known`. */
export function findAcquaintances({ db, now }, invitation, userIds) {
    const user = sql.ref("users.id");
    return db
        .selectFrom("users")
        .select([
            "id as user_id",
            whether(wouldBeInvited(user, invitation, now)).as("needs_invite"),
            whether(knowsWell(invitation.inviterId, user)).as("is_well_known"),
        ])
        .where(isListed(db, "users.id", JSON.stringify(userIds)))
        .where(knows(invitation.inviterId, user))
        .execute();
}
