import { MINUTE, shifted } from "../../../contract/time.js";

const FIRST_PAUSE = 5000;
const LONGEST_PAUSE = 5 * MINUTE;

/** When to try again. Each pause is twice as long as the last. */
export const nextTryAfter = (failures, now) =>
    shifted(now, Math.min(FIRST_PAUSE * 2 ** (failures - 1), LONGEST_PAUSE));
