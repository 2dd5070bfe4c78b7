import { Refusal } from "../../../contract/errors.js";
import { LIMITS } from "../../../contract/limits.js";
import { feeFor } from "../../../contract/parties.js";
import { sql } from "../../platform/db/kysely.js";

// A large fee for a large party passes PostgreSQL's 32 bits.
const unpaidFee = sql`cast(coalesce(events.fee_cents, 0) as bigint) * (1 + rsvps.plus_ones) - rsvps.paid_cents`;

/** A condition on a row of `events`: it has taken place, or will. */
export const isHeld = sql`events.status in ('scheduled', 'ended')`;

/** For a row of `rsvps` joined to `events`, as `owedBy` in contract/parties.js. */
export const owesFee = sql`(rsvps.status = 'going' and ${isHeld} and ${unpaidFee} > 0)`;

export const owedCents = sql`case when ${owesFee} then ${unpaidFee} else 0 end`;

/** PostgreSQL would give a sum of such amounts as text. */
export const sumOf = (cents) => sql`cast(coalesce(sum(${cents}), 0) as bigint)`;

/** Paid on means the party's fee, unless an amount is given or is already there. Nothing paid is not paid. */
export function paymentAfter({ paid, paid_cents }, rsvp, event) {
    const unlessGiven = paid && !rsvp.paid ? feeFor(event, rsvp) : rsvp.paid_cents;
    const cents = paid === false ? 0 : (paid_cents ?? unlessGiven);
    if (cents > LIMITS.cents) throw Refusal.invalid({ paid_cents: "That amount is too large." });
    return { paid: cents > 0, paid_cents: cents };
}
