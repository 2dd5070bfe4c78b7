import { statusAt } from "../../../contract/events.js";
import { holdsInvite } from "../../access/asked.js";
import { currentStatus, pendingInviteCode, wasCalledOff } from "../../access/invitations.js";
import { joinedEvent, joinedGroup, seesEvent, seesGroup, whether } from "../../access/policy.js";
import { coHosts, isAmong, THIS_EVENT } from "../../access/relations.js";
import { sql } from "../../platform/db/kysely.js";
import { prepared } from "../../platform/db/prepared.js";
import { takesMail } from "../../subjects/mail/bounces.js";
import { waitlistPosition } from "../../subjects/rsvps/waitlist.js";

/* What a mail can be about, as it is now and as the mail's reader stands with it. */

const selectEvent = prepared((db, { id, userId, now }) =>
    db
        .selectFrom("events")
        .leftJoin("groups", "groups.id", "events.group_id")
        .leftJoin("rsvps", (join) =>
            join.onRef("rsvps.event_id", "=", "events.id").on("rsvps.user_id", "=", userId),
        )
        .selectAll("events")
        .select(["groups.name as group_name", "rsvps.status as answer", "rsvps.plus_ones"])
        .select([
            waitlistPosition.as("position"),
            whether(seesEvent(userId)).as("is_seen"),
            whether(joinedEvent(userId)).as("has_joined"),
            whether(isAmong(userId, coHosts(THIS_EVENT))).as("is_co_host"),
            whether(holdsInvite(userId, wasCalledOff)).as("was_invited"),
            pendingInviteCode(id, userId, now).as("invite_code"),
        ])
        .where("events.id", "=", id),
);

const selectGroup = prepared((db, { id, userId }) =>
    db
        .selectFrom("groups")
        .selectAll()
        .select(["name as title", "name as group_name"])
        .select(
            sql`(select role from group_members where group_id = groups.id and user_id = ${userId})`.as(
                "role",
            ),
        )
        .select([whether(seesGroup(userId)).as("is_seen"), whether(joinedGroup(userId)).as("has_joined")])
        .where("id", "=", id),
);

export async function findItem({ db, now }, { type, id }, userId) {
    const [item] = await (type === "event" ? selectEvent : selectGroup)(db, { id, userId, now });
    return (
        item &&
        Object.assign(item, { type, is_over: type === "event" && statusAt(item, now) !== "scheduled" })
    );
}

export const itemUrl = ({ publicUrl }, { type, id }) => `${publicUrl}/${type}s/${id}`;

const selectReader = prepared((db, { userId, address }) =>
    db
        .selectFrom("users")
        .select(["id", "email", "address_version"])
        .where("id", "=", userId)
        .where("email", "=", address)
        .where(takesMail()),
);

/** The user, if the queued mail's address is still theirs and takes mail. Its links must go nowhere else. */
export const findReader = async ({ db }, userId, { address }) =>
    (await selectReader(db, { userId, address }))[0];

/** The user's invite to an item. One that `can_be_accepted` comes before any other. */
export const findLatestInvite = ({ db, now }, targetId, userId) =>
    db
        .selectFrom("invites")
        .select(["code", whether(wasCalledOff).as("called_off")])
        .select(sql`case when status = 'withdrawn' then status else ${currentStatus(now)} end`.as("status"))
        .select(whether(sql`${currentStatus(now)} in ('pending', 'declined')`).as("can_be_accepted"))
        .where("target_id", "=", targetId)
        .where("user_id", "=", userId)
        .orderBy("can_be_accepted", "desc")
        .orderBy("expires_at", "desc")
        .executeTakeFirst();
