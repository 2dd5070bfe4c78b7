import { v7 as newId } from "uuid";

export const insertPoll = ({ db, now }, poll) =>
    db
        .insertInto("polls")
        .values({ ...poll, id: newId(), options: JSON.stringify(poll.options), created_at: now })
        .returningAll()
        .executeTakeFirstOrThrow();

export const markClosed = ({ db, now }, id) =>
    db.updateTable("polls").set({ closes_at: now }).where("id", "=", id).execute();

export const erasePoll = ({ db }, id) => db.deleteFrom("polls").where("id", "=", id).execute();
