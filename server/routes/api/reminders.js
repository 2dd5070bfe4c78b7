import { planQuery, planReply } from "../../../contract/reminders.js";
import { listPlannedReminders } from "../../subjects/reminders/plan.js";

export default async function reminderRoutes(app) {
    app.get(
        "/reminders",
        { schema: { querystring: planQuery, response: { 200: planReply } } },
        async ({ query, userId }) => ({
            items: await listPlannedReminders(app.store.read(), userId, query.event_id),
            next: null,
        }),
    );
}
