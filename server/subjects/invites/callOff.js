import { isFromSomeoneBlocked, wasCalledOff } from "../../access/invitations.js";
import { eventScope } from "../../access/scopes.js";
import { sql } from "../../platform/db/kysely.js";
import { queueMails } from "../mail/queue.js";
import { announceAccess } from "../news/announce.js";

/**
 * Call after the events are cancelled. Their invites leave their holders' Home. An address with no account can get
 * no notice, so it gets one mail from here.
 */
export async function callOffInvites(tx, eventIds, note) {
    const eventIdsByAddress = new Map();
    for (const id of eventIds) {
        const invites = tx.db.selectFrom("invites").where("target_id", "=", id);
        const holders = await invites
            .select("user_id")
            .where(sql`user_id is not null and status = 'pending'`)
            .execute();
        announceAccess(
            tx,
            eventScope(id),
            holders.map(({ user_id }) => user_id),
        );

        const mailed = await invites
            .select("email")
            .where(sql`user_id is null and email is not null and ${wasCalledOff}`)
            .where(sql`not ${isFromSomeoneBlocked}`)
            .execute();
        for (const { email } of mailed)
            eventIdsByAddress.set(email, [...(eventIdsByAddress.get(email) ?? []), id]);
    }
    await queueMails(
        tx,
        [...eventIdsByAddress].map(([address, ids]) => ({
            address,
            kind: "called_off",
            cause: JSON.stringify({ ids, note }),
        })),
    );
    tx.announce("invitesCalledOff");
}
