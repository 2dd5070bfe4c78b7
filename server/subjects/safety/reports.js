import { v7 as newId } from "uuid";

export const findReport = ({ db }, reporterId, targetId) =>
    db
        .selectFrom("reports")
        .selectAll()
        .where("reporter_id", "=", reporterId)
        .where("target_id", "=", targetId)
        .executeTakeFirst();

export const insertReport = ({ db, now }, report) =>
    db
        .insertInto("reports")
        .values({ ...report, id: newId(), created_at: now })
        .returningAll()
        .executeTakeFirstOrThrow();

/** For the operator: the latest, newest first. An address is null once its account is deleted. */
export const listReports = ({ db }, limit = 200) =>
    db
        .selectFrom("reports")
        .leftJoin("users as reporter", "reporter.id", "reports.reporter_id")
        .leftJoin("users as author", "author.id", "reports.author_id")
        .selectAll("reports")
        .select(["reporter.email as reporter_email", "author.email as author_email"])
        .orderBy("reports.id", "desc")
        .limit(limit)
        .execute();
