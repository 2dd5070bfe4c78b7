import { isPending, isShareLink } from "../../access/invitations.js";
import { eventScope } from "../../access/scopes.js";
import { sql } from "../../platform/db/kysely.js";
import { isListed } from "../../platform/db/lists.js";
import { queueMails } from "../mail/queue.js";
import { announceAccess } from "../news/announce.js";

/**
 * Marks the pending personal invites to events that are being cancelled, before they expire, so that their
 * holders are told. An address with no account can get no notice, so it gets one mail from here.
 */
export async function callOffInvites(tx, eventIds, note) {
    const invites = await tx.db
        .updateTable("invites")
        .set({ called_off: true })
        .where(isListed(tx.db, "target_id", JSON.stringify(eventIds)))
        .where(sql`${isPending(tx.now)} and not ${isShareLink}`)
        .returning(["target_id", "user_id", "email"])
        .execute();

    for (const id of eventIds) {
        const holders = invites.filter(({ target_id, user_id }) => target_id === id && user_id);
        announceAccess(
            tx,
            eventScope(id),
            holders.map(({ user_id }) => user_id),
        );
    }

    const eventIdsByAddress = new Map();
    for (const { email, target_id } of invites.filter(({ user_id }) => !user_id)) {
        eventIdsByAddress.set(email, [...(eventIdsByAddress.get(email) ?? []), target_id]);
    }
    await queueMails(
        tx,
        [...eventIdsByAddress].map(([address, ids]) => ({
            address,
            kind: "called_off",
            cause: JSON.stringify({ ids, note }),
        })),
    );
}
