/* How news is paced, so that a crowd of open apps cannot swamp the server. */

const SHORTEST_REST_MILLISECONDS = 250;
const LONGEST_REST_MILLISECONDS = 4000;

/** Between two pieces of news of one thing. In a burst, sending them takes about a tenth of the time. */
export const restAfter = (took) =>
    Math.min(Math.max(10 * took, SHORTEST_REST_MILLISECONDS), LONGEST_REST_MILLISECONDS);

const SMALLEST_CROWD = 50;
const MILLISECONDS_PER_APP = 3;

/** The field that asks so many apps not to read again all at once. A few may. */
export const spreadFor = (apps) => (apps < SMALLEST_CROWD ? {} : { spread_ms: apps * MILLISECONDS_PER_APP });
