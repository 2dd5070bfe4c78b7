import { hash, randomBytes } from "node:crypto";
import { Refusal } from "../../../contract/errors.js";
import { DAY, HOUR } from "../../../contract/time.js";
import { preparedLookup } from "../../platform/db/lists.js";
import { isOutage } from "../../platform/outage.js";
import { viewAccount } from "./users.js";

export const SESSION_LIFE = 90 * DAY;

/** Tokens are long and random, so a fast hash is enough to keep a stolen database from signing in. */
const hashOf = (token) => hash("sha256", token, "base64url");

const selectSession = preparedLookup((db, tokenHash) =>
    db.selectFrom("sessions").selectAll().where("token_hash", "=", tokenHash),
);

export async function openSession({ db, now }, userId) {
    const token = randomBytes(32).toString("base64url");
    await db
        .insertInto("sessions")
        .values({ token_hash: hashOf(token), user_id: userId, last_used_at: now })
        .execute();
    return token;
}

/** Every way of signing in ends here. Gives `{ token, user }`. */
export async function signIn(tx, user) {
    if (user.suspended_at) {
        throw new Refusal("forbidden", "This account is suspended. Ask whoever runs this server.");
    }
    return { token: await openSession(tx, user.id), user: await viewAccount(tx, user.id) };
}

/** For a socket, which may outlive its session by a moment when another process has ended that. */
export async function requireSession({ db }, token) {
    const session = await selectSession(db, hashOf(token));
    if (!session) throw new Refusal("unauthorized");
}

/** The token's live session, if any. Use is recorded once an hour, so that reads stay reads. */
export async function findSession(store, token) {
    const { db, now } = store.read();
    const session = await selectSession(db, hashOf(token));
    if (!session) return undefined;

    const unusedFor = Date.parse(now) - Date.parse(session.last_used_at);
    if (unusedFor >= SESSION_LIFE) return undefined;
    if (unusedFor >= HOUR) await recordUse(store, session);
    return session;
}

async function recordUse(store, { token_hash }) {
    try {
        await store.write(({ db, now }) =>
            db
                .updateTable("sessions")
                .set({ last_used_at: now })
                .where("token_hash", "=", token_hash)
                .execute(),
        );
    } catch (error) {
        // With a full disk people can still read, and a later request records the use.
        if (!isOutage(error)) throw error;
    }
}

/** Ends one of the user's sessions (`only`), all but one (`except`), or all, and closes their sockets. */
export async function endSessions(tx, userId, { only, except } = {}) {
    const ended = await tx.db
        .deleteFrom("sessions")
        .where("user_id", "=", userId)
        .$if(Boolean(only), (query) => query.where("token_hash", "=", only))
        .$if(Boolean(except), (query) => query.where("token_hash", "<>", except))
        .returning("token_hash")
        .execute();
    for (const { token_hash } of ended) tx.announce("sessionEnded", token_hash);
}
