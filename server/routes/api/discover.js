import { eventReply } from "../../../contract/events.js";
import { pageOf, pageQuery, searchText } from "../../../contract/fields.js";
import { groupReply } from "../../../contract/groups.js";
import { discoverEvents, discoverGroups } from "../../subjects/discover/lists.js";

const querystring = pageQuery.extend({ q: searchText });

export default async function discoverRoutes(app) {
    app.get(
        "/discover/events",
        { schema: { querystring, response: { 200: pageOf(eventReply) } } },
        ({ query, userId }) => discoverEvents(app.store.read(), userId, query),
    );

    app.get(
        "/discover/groups",
        { schema: { querystring, response: { 200: pageOf(groupReply) } } },
        ({ query, userId }) => discoverGroups(app.store.read(), userId, query),
    );
}
