import { pageQuery } from "../../../contract/fields.js";
import { homeReply } from "../../../contract/home.js";
import { listUnreadThreads } from "../../subjects/chat/inbox.js";
import { HOME_EVENTS, listMyEvents, listNextEvents } from "../../subjects/eventViews/lists.js";
import { listMyGroups } from "../../subjects/groups/views.js";
import { listMyInvites } from "../../subjects/invites/views.js";
import { countUnreadNotices } from "../../subjects/notices/views.js";

export default async function homeRoutes(app) {
    app.get(
        "/home",
        { schema: { querystring: pageQuery.pick({ cursor: true }), response: { 200: homeReply } } },
        async ({ query: { cursor }, userId }) => {
            const ctx = app.store.read();
            const [events, groups, invites, notices, threads] = await Promise.all([
                cursor
                    ? listMyEvents(ctx, userId, { when: "upcoming", cursor, limit: HOME_EVENTS })
                    : listNextEvents(ctx, userId),
                listMyGroups(ctx, userId),
                listMyInvites(ctx, userId),
                countUnreadNotices(ctx, userId),
                listUnreadThreads(ctx, userId),
            ]);
            return {
                events: events.items,
                next: events.next,
                more_to_answer: events.more_to_answer,
                groups: groups.map((group) => ({
                    unread: threads.find(({ id }) => id === group.id)?.unread ?? 0,
                    ...group,
                })),
                invites,
                unread: { notices, messages: threads.reduce((sum, { unread }) => sum + unread, 0), threads },
            };
        },
    );
}
