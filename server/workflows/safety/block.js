import { Refusal } from "../../../contract/errors.js";
import { isBlocking } from "../../access/blocks.js";
import { hasMet } from "../../access/threads.js";
import { sql } from "../../platform/db/kysely.js";
import { lockListed } from "../../subjects/locks/locks.js";
import { announceOwn } from "../../subjects/news/announce.js";
import { deleteNotices } from "../../subjects/notices/reading.js";
import { deleteBlock, insertBlock } from "../../subjects/safety/blocks.js";

export async function block(tx, userId, otherId) {
    if (otherId === userId) throw Refusal.invalid({ user_id: "Choose someone other than yourself." });
    await lockListed(tx, "users", [userId, otherId]);
    if (await isBlocking(tx, userId, otherId)) return;
    if (!(await hasMet(tx, userId, otherId))) throw new Refusal("not_found");

    await insertBlock(tx, userId, otherId);
    await deleteNotices(
        tx,
        sql`user_id = ${userId} and actor_id = ${otherId} and type in ('message', 'invite')`,
    );
    announceBlocks(tx, userId);
}

export async function unblock(tx, userId, otherId) {
    await deleteBlock(tx, userId, otherId);
    announceBlocks(tx, userId);
}

function announceBlocks(tx, userId) {
    for (const part of ["blocks", "threads", "home"]) announceOwn(tx, userId, part);
}
