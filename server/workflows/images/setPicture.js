import { groupScope } from "../../access/scopes.js";
import { updateProfile } from "../../subjects/accounts/users.js";
import { updateGroup } from "../../subjects/groups/groups.js";
import { replaceImage } from "../../subjects/images/store.js";
import { lockAsOrganizer, lockUser } from "../../subjects/locks/locks.js";
import { announceChange } from "../../subjects/news/announce.js";

/* Each takes the encoded picture, or null for none, and gives its id. */

export async function setAvatar(tx, userId, content) {
    await lockUser(tx, userId);
    const avatar_id = await replaceImage(tx, userId, content);
    await updateProfile(tx, userId, { avatar_id });
    return avatar_id;
}

export async function setCover(tx, groupId, userId, content) {
    const group = await lockAsOrganizer(tx, groupScope(groupId), userId);
    const cover_id = await replaceImage(tx, groupId, content);
    await updateGroup(tx, group, { cover_id });
    announceChange(tx, groupScope(groupId));
    return cover_id;
}
