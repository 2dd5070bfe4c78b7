import { hash } from "node:crypto";
import * as z from "zod";
import { calendarFeedReply } from "../../../contract/calendar.js";
import { CALENDAR_FILE } from "../../../contract/files.js";
import { sendEventFile } from "../../platform/http/download.js";
import { idParams } from "../../platform/http/params.js";
import { writeCalendarFeed, writeCalendarFile } from "../../subjects/calendar/entry.js";
import {
    findFeedToken,
    noteShownAnswers,
    openCalendarFeed,
    readFeed,
    requireFeedOwner,
    revokeCalendarFeed,
} from "../../subjects/calendar/feeds.js";
import { viewEvent } from "../../subjects/eventViews/view.js";

const feedPath = (token) => `/calendar-feeds/${token}/turnout.ics`;

const ownFeed = { schema: { response: { 200: calendarFeedReply } } };

// Whatever cannot be a token is an unknown one.
const tokenParams = z.object({
    token: z
        .string()
        .regex(/^[\w-]+$/)
        .catch(""),
});

export default async function calendarRoutes(app) {
    const { read, write } = app.store;
    const present = (token) => ({ url: token ? `${app.settings.publicUrl}/api${feedPath(token)}` : null });

    app.get(
        "/events/:id/calendar.ics",
        { schema: { params: idParams } },
        async ({ params, userId }, reply) => {
            const event = await viewEvent(read(), params.id, userId);
            const content = await writeCalendarFile(event, app.settings.publicUrl);
            return sendEventFile(reply, event, CALENDAR_FILE, content);
        },
    );

    app.get("/me/calendar-feed", ownFeed, async ({ userId }) => present(await findFeedToken(read(), userId)));

    app.post("/me/calendar-feed", ownFeed, async ({ userId }) =>
        present(await write((tx) => openCalendarFeed(tx, userId))),
    );

    app.delete("/me/calendar-feed", ownFeed, async ({ userId }) => {
        await write((tx) => revokeCalendarFeed(tx, userId));
        return present(null);
    });

    app.get(
        feedPath(":token"),
        { config: { public: true }, schema: { params: tokenParams } },
        async ({ params, headers }, reply) => {
            const userId = await requireFeedOwner(read(), params.token);
            const rows = await readFeed(read(), userId);
            const changed = rows.filter((row) => row.has_new_answer);
            if (changed.length > 0) await write((tx) => noteShownAnswers(tx, userId, changed));

            const content = await writeCalendarFeed(rows, app.settings.publicUrl);
            const etag = `"${hash("sha256", content, "base64url")}"`;
            reply.headers({ etag, "cache-control": "private, no-cache" });
            if (headers["if-none-match"]?.includes(etag)) return reply.code(304).send();
            return reply.type(CALENDAR_FILE.mimeType).send(content);
        },
    );
}
