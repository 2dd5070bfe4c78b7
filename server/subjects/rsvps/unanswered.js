import { askedRelations, holdsInvite, mayCallOn, owesAnswer } from "../../access/asked.js";
import { hasComeAnyway, isAlsoInvitedByName, isUnanswered } from "../../access/invitations.js";
import { isSeniorOrganizer, seesEvent } from "../../access/policy.js";
import { anyOf, coHosts, isAmong, THIS_EVENT } from "../../access/relations.js";
import { sql } from "../../platform/db/kysely.js";
import { KEY, pageThrough } from "../../platform/db/paging.js";
import { contains } from "../../platform/db/search.js";
import { PERSON_COLUMNS, presentPerson } from "../accounts/people.js";
import { nextNudgeAt } from "../events/nudging.js";
import { mailReaches } from "../mail/bounces.js";
import { flagColumns, readFlags } from "./attendees.js";

const BY_NAME = { by: { "unanswered.name_order": KEY.text, "unanswered.key": KEY.text } };

/**
 * An emailed invite is listed by its address alone, whether or not an account has it. Otherwise inviting
 * an address would be a way to learn whose it is.
 */
const isToAccount = (now) => sql`invites.email is null and ${isUnanswered(now)}`;

/** Named, so that the page and the total share one pass through the group. */
const fromUnanswered = ({ db, now }, eventId, organizerId) =>
    db
        .with(
            "unanswered",
            () => sql`(
                select users.id as key, users.search_text as name_order
                from events cross join ${anyOf(askedRelations(eventId, isToAccount(now)))} people cross join users
                where events.id = ${eventId} and users.id = people.user_id and people.user_id <> ${organizerId}
                    and ${owesAnswer(sql.ref("people.user_id"), isToAccount(now))}
                union all select email, email from invites
                where target_id = ${eventId} and email is not null and ${isUnanswered(now)}
                    and not ${hasComeAnyway} and not ${isAlsoInvitedByName} group by email)`,
        )
        .selectFrom("unanswered");

/** Everyone but this organizer who was asked and has not answered. */
export async function listUnanswered(ctx, eventId, organizerId, { q, ...page }) {
    const everyone = fromUnanswered(ctx, eventId, organizerId);
    const matches = everyone
        .select(["key", "name_order", sql`(select count(*) from unanswered)`.as("total")])
        .$if(Boolean(q), (rows) => rows.where(contains("name_order", q)));
    const { items, next } = await pageThrough(matches, BY_NAME, page);
    const { total } = items[0] ?? (await everyone.select(sql`count(*)`.as("total")).executeTakeFirst());
    const event = await ctx.db
        .selectFrom("events")
        .select("nudged_at")
        .where("id", "=", eventId)
        .executeTakeFirst();
    const people = await describePeople(
        ctx,
        eventId,
        organizerId,
        items.map(({ key }) => key),
    );
    return { items: people, next, total, next_nudge_at: nextNudgeAt(event, ctx.now) };
}

/** Each key is a user's id or an invited address. */
async function describePeople({ db, now }, eventId, organizerId, keys) {
    if (keys.length === 0) return [];
    const user = sql.ref("users.id");
    const flags = {
        is_invited: holdsInvite(user, isToAccount(now)),
        sees_event: seesEvent(user),
        takes_answer: sql`${seesEvent(user)} and ${mayCallOn(organizerId, user)}`,
        gets_mail: mailReaches(user),
        is_co_host: isAmong(user, coHosts(THIS_EVENT)),
        is_senior: isSeniorOrganizer(user),
    };
    const rows = await db
        .selectFrom(["users", "events"])
        .select([...PERSON_COLUMNS, ...flagColumns(flags)])
        .where("events.id", "=", eventId)
        .where("users.id", "in", keys)
        .execute();
    const bounced = await db.selectFrom("bounces").select("address").where("address", "in", keys).execute();
    const asAddress = (key) => ({
        ...{ user_id: null, display_name: key, avatar_id: null, is_invited: true },
        gets_mail: !bounced.some(({ address }) => address === key),
    });
    return keys.map((key) => {
        const row = rows.find(({ user_id }) => user_id === key) ?? asAddress(key);
        return { ...presentPerson(row), ...readFlags(flags, row) };
    });
}
