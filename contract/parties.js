/* An answer is for a party: one person and their plus-ones. Capacity, counts and the fee are in people. */

export const MOST_PLUS_ONES = 10;

export const partySize = ({ plus_ones }) => 1 + plus_ones;

/** How many of the party have been checked in. */
export const peopleHere = ({ checked_in, plus_ones_here }) => (checked_in ? 1 + plus_ones_here : 0);

export const feeFor = ({ fee_cents }, rsvp) => (fee_cents ?? 0) * partySize(rsvp);

/** Only a party that has its places owes anything, and nobody owes for a cancelled event. */
export const owedBy = (event, rsvp) =>
    rsvp.status === "going" && event.status !== "cancelled"
        ? Math.max(0, feeFor(event, rsvp) - rsvp.paid_cents)
        : 0;

/** "Ann +2" */
export const withPlusOnes = (name, plusOnes) => (plusOnes > 0 ? `${name} +${plusOnes}` : name);
