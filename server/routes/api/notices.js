import { done, pageQuery } from "../../../contract/fields.js";
import {
    deviceInput,
    noticesReply,
    noticeTypesReply,
    openedNoticeReply,
    preferencesInput,
    preferencesReply,
} from "../../../contract/notices.js";
import { idParams } from "../../platform/http/params.js";
import { registerDevice } from "../../subjects/notices/devices.js";
import { readPreferences, setPreferences } from "../../subjects/notices/preferences.js";
import { markAllRead, markRead } from "../../subjects/notices/reading.js";
import { NOTICE_TYPES } from "../../subjects/notices/types/index.js";
import { listNotices } from "../../subjects/notices/views.js";
import { followNotice } from "../../workflows/mail/followNotice.js";

export default async function noticeRoutes(app) {
    const { read, write } = app.store;

    app.get(
        "/notices",
        { schema: { querystring: pageQuery, response: { 200: noticesReply } } },
        ({ query, userId }) => listNotices(read(), userId, query),
    );

    app.get("/notice-types", { schema: { response: { 200: noticeTypesReply } } }, () => ({
        items: NOTICE_TYPES,
        next: null,
    }));

    app.get(
        "/notices/:id",
        { schema: { params: idParams, response: { 200: openedNoticeReply } } },
        ({ params, userId }) => followNotice(read(), params.id, userId),
    );

    app.post("/notices/read", { schema: { response: { 200: done } } }, async ({ userId }) => {
        await write((tx) => markAllRead(tx, userId));
        return {};
    });

    app.post(
        "/notices/:id/read",
        { schema: { params: idParams, response: { 200: done } } },
        async ({ params, userId }) => {
            await write((tx) => markRead(tx, userId, params.id));
            return {};
        },
    );

    app.get("/me/notify-prefs", { schema: { response: { 200: preferencesReply } } }, ({ userId }) =>
        readPreferences(read(), userId),
    );

    app.patch(
        "/me/notify-prefs",
        { schema: { body: preferencesInput, response: { 200: preferencesReply } } },
        ({ body, userId }) =>
            write(async (tx) => {
                await setPreferences(tx, userId, body);
                return readPreferences(tx, userId);
            }),
    );

    app.put("/me/device", { schema: { body: deviceInput, response: { 200: done } } }, async (request) => {
        await write((tx) => registerDevice(tx, request.body, request));
        return {};
    });
}
