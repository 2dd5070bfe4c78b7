import { requireJoined } from "../../access/standing.js";
import { requireThread } from "../../access/threads.js";
import { lockUser } from "../../subjects/locks/locks.js";
import { announceOwn } from "../../subjects/news/announce.js";
import { deleteMute, hasMuted, insertMute } from "../../subjects/safety/mutes.js";

const requireMutable = (ctx, target, userId) =>
    target.type === "thread" ? requireThread(ctx, target.id, userId) : requireJoined(ctx, target, userId);

export async function viewMute(ctx, target, userId) {
    await requireMutable(ctx, target, userId);
    return { muted: await hasMuted(ctx, userId, target) };
}

export async function setMute(tx, target, userId, muted) {
    await lockUser(tx, userId);
    await requireMutable(tx, target, userId);
    await (muted ? insertMute : deleteMute)(tx, userId, target);
    announceOwn(tx, userId, `${target.type}s/${target.id}/mute`);
    return { muted };
}
