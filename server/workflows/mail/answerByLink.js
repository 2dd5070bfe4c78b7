import { Refusal } from "../../../contract/errors.js";
import { eventScope } from "../../access/scopes.js";
import { findUser } from "../../subjects/accounts/users.js";
import { viewEvent } from "../../subjects/eventViews/view.js";
import { lockListed } from "../../subjects/locks/locks.js";
import { claimsOf, isTokenOf } from "../../subjects/mail/answerTokens.js";
import { sendReceipt } from "../../subjects/mail/receipts.js";
import { answerEvent } from "../answers/answer.js";
import { acceptInvite } from "../invites/accept.js";
import { findItem, findLatestInvite } from "./items.js";

const notValid = () =>
    new Refusal(
        "not_found",
        "This link does not work any more, or is not whole. Use your newest mail, or sign in.",
    );

async function requireHolder(ctx, settings, token) {
    const { userId, eventId } = claimsOf(token);
    const user = await findUser(ctx, userId);
    if (!user || user.suspended_at || !isTokenOf(settings, token, user, eventId)) throw notValid();
    return { user, eventId };
}

/** The event as a token's holder stands with it now, and the live invite that they need, if they do. */
async function requireWayIn(ctx, { user, eventId }) {
    const event = await findItem(ctx, eventScope(eventId), user.id);
    if (!event) throw notValid();
    const invite = event.is_seen ? undefined : await findLatestInvite(ctx, eventId, user.id);
    if (!event.is_seen && !invite?.can_be_accepted) {
        throw invite && invite.status !== "accepted" ? new Refusal("invite_expired") : notValid();
    }
    if (event.ends_at <= ctx.now) throw new Refusal("event_ended");
    return { event, invite };
}

/** What the page behind a mail's link shows. It changes nothing. */
export async function viewByLink(ctx, settings, token) {
    const holder = await requireHolder(ctx, settings, token);
    const { event, invite } = await requireWayIn(ctx, holder);
    if (!invite) return viewAs(ctx, holder);
    const { title, starts_at, tz } = event;
    return { is_invite: true, display_name: holder.user.display_name, title, starts_at, tz, my_rsvp: null };
}

const viewAs = async (ctx, { user, eventId }) => ({
    ...(await viewEvent(ctx, eventId, user.id)),
    is_invite: false,
    display_name: user.display_name,
});

/** Someone answers on that page, under the same rules as in the app, and is mailed a receipt. */
export async function answerByLink(tx, settings, token, answer) {
    await lockListed(tx, "users", [claimsOf(token).userId]);
    const holder = await requireHolder(tx, settings, token);
    const { user, eventId } = holder;
    const { invite } = await requireWayIn(tx, holder);

    if (invite) await acceptInvite(tx, invite.code, user.id);
    const hasChanged = await answerEvent(tx, { ...answer, eventId, userId: user.id, byLink: true });
    if (hasChanged) await sendReceipt(tx, eventId, user.id);
    return viewAs(tx, holder);
}
