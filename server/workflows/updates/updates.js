import { DAY } from "../../../contract/time.js";
import { UPDATES_A_DAY } from "../../../contract/updates.js";
import { requireOrganizer } from "../../access/standing.js";
import { spendAllowance } from "../../subjects/allowances/allowance.js";
import { createOnce } from "../../subjects/creations/createOnce.js";
import { lockScope } from "../../subjects/locks/locks.js";
import { announceChange } from "../../subjects/news/announce.js";
import { notify } from "../../subjects/notices/notify.js";
import { addUpdate, deleteUpdate, viewUpdate } from "../../subjects/updates/updates.js";

const UPDATES = {
    name: "updates",
    max: UPDATES_A_DAY,
    per: DAY,
    refusal: `At most ${UPDATES_A_DAY} updates can be sent in a day.`,
};

/** An organizer writes to the people of an event or a group. */
export async function sendUpdate(tx, scope, userId, { body, to_unanswered, client_id }) {
    const item = await lockScope(tx, scope);
    const standing = await requireOrganizer(tx, scope, userId);

    const id = await createOnce(tx, { kind: "update", userId, clientId: client_id }, async () => {
        await spendAllowance(tx, UPDATES, scope.id);
        const update = await addUpdate(tx, item, { authorId: userId, body });
        await notify(tx, scope.type === "group" ? "group_update" : "update", {
            [scope.type]: item,
            update,
            toUnanswered: to_unanswered,
            mayAskMembers: standing.may_ask_members,
            exceptId: userId,
        });
        announceChange(tx, scope, "updates");
        return update.id;
    });
    return viewUpdate(tx, scope, standing, id);
}

/** Its text also leaves the notices, and the mail that has not gone yet. */
export async function takeDownUpdate(tx, scope, id, userId) {
    await lockScope(tx, scope);
    await deleteUpdate(tx, scope, await requireOrganizer(tx, scope, userId), id);
    announceChange(tx, scope, "updates");
}
