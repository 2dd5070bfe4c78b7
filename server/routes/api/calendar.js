import { CALENDAR_FILE } from "../../../contract/files.js";
import { sendEventFile } from "../../platform/http/download.js";
import { viewEvent } from "../../subjects/eventViews/view.js";
import { idParams } from "../../platform/http/params.js";
import { writeCalendarFile } from "../../subjects/calendar/entry.js";

export default async function calendarRoutes(app) {
    app.get(
        "/events/:id/calendar.ics",
        { schema: { params: idParams } },
        async ({ params, userId }, reply) => {
            const event = await viewEvent(app.store.read(), params.id, userId);
            return sendEventFile(
                reply,
                event,
                CALENDAR_FILE,
                await writeCalendarFile(event, app.settings.publicUrl),
            );
        },
    );
}
