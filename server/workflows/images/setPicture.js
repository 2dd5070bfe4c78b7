import { groupScope } from "../../access/scopes.js";
import { announceProfile } from "../../subjects/accounts/users.js";
import { replaceImage } from "../../subjects/images/store.js";
import { lockAsOrganizer, lockUser } from "../../subjects/locks/locks.js";
import { announceChange, announceOwn } from "../../subjects/news/announce.js";

/* Each takes the encoded picture, or null for none, and gives its id. */

export async function setAvatar(tx, userId, content) {
    await lockUser(tx, userId);
    const imageId = await replaceImage(tx, "avatar", userId, content);
    announceOwn(tx, userId, "me");
    await announceProfile(tx, userId);
    return imageId;
}

export async function setCover(tx, groupId, userId, content) {
    await lockAsOrganizer(tx, groupScope(groupId), userId);
    const imageId = await replaceImage(tx, "cover", groupId, content);
    announceChange(tx, groupScope(groupId));
    return imageId;
}
