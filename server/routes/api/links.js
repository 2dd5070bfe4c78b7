import * as z from "zod";
import { eventReply } from "../../../contract/events.js";
import { groupReply } from "../../../contract/groups.js";
import { itemPath } from "../../../contract/links.js";
import { requireSight } from "../../access/standing.js";
import { idParams } from "../../platform/http/params.js";
import { viewSignedOut } from "../../workflows/links/openLink.js";

export default async function linkRoutes(app) {
    const { read } = app.store;

    for (const [type, itemReply] of Object.entries({ event: eventReply, group: groupReply })) {
        app.get(
            `/${type}s/:id/public`,
            { schema: { params: idParams, response: { 200: itemReply } }, config: { public: true } },
            ({ params }) => viewSignedOut(read(), app.settings, { type, ...params }),
        );

        app.get(
            `/${type}s/:id/link`,
            { schema: { params: idParams, response: { 200: z.object({ url: z.string() }) } } },
            async ({ params, userId }) => {
                const item = { type, ...params };
                await requireSight(read(), item, userId);
                return { url: app.settings.publicUrl + itemPath(item) };
            },
        );
    }
}
