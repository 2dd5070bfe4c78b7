import { NIL as NOBODY } from "uuid";
import { Refusal } from "../../../contract/errors.js";
import { groupScope } from "../../access/scopes.js";
import { viewEvent } from "../../subjects/eventViews/view.js";
import { viewGroup } from "../../subjects/groups/views.js";
import { readImage } from "../../subjects/images/store.js";

const VIEWS = { event: viewEvent, group: viewGroup };

/** What an item's own link shows before sign-in: the policy's answer for a person with no ties to anything. */
export async function viewSignedOut(ctx, { signup }, { type, id }) {
    if (signup !== "open") throw new Refusal("not_found");
    return VIEWS[type](ctx, id, NOBODY);
}

export async function readCoverSignedOut(ctx, settings, groupId) {
    const { cover_id } = await viewSignedOut(ctx, settings, groupScope(groupId));
    return readImage(ctx, cover_id, NOBODY);
}
