import { createHmac } from "node:crypto";

/* Only the server's secret, which is kept outside the database, ties these to a person or to each other. */

const keyedHash = (secret, ...parts) => createHmac("sha256", secret).update(parts.join(":")).digest("hex");

export const voterHash = (secret, pollId, userId) => keyedHash(secret, "vote", pollId, userId);

export const stepHash = (secret, userId, step) => keyedHash(secret, "vote trail", userId, step);
