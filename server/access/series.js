import { Refusal } from "../../contract/errors.js";
import { sql } from "../platform/db/kysely.js";
import { groupOrganizers, isAmong } from "./relations.js";

/** For a row of `series`: they organize all its dates, also those not yet made. A co-host runs only their own. */
export const organizesSeries = (user) =>
    sql`(series.host_id = ${user} or ${isAmong(user, groupOrganizers(sql.ref("series.group_id")))})`;

export async function requireSeriesOrganizer({ db }, event, userId) {
    if (!event.series_id) return;
    await db
        .selectFrom("series")
        .select("id")
        .where("id", "=", event.series_id)
        .where(organizesSeries(userId))
        .executeTakeFirstOrThrow(
            () => new Refusal("forbidden", "Only an organizer of all these dates can do that."),
        );
}
