import { readsEra, SCOPES } from "../../access/scopes.js";
import { createQueues } from "../../platform/jobs/queues.js";
import { retryOnOutage } from "../../platform/jobs/retryOnOutage.js";
import { emitHere } from "../../platform/sockets/rooms.js";
import { connectedFinder } from "./connected.js";

function findersFor(type) {
    const { relations, organizers, belongs } = SCOPES[type];
    return {
        everyone: connectedFinder(type, { relations, admits: belongs }),
        organizers: connectedFinder(type, { relations: organizers, admits: belongs }),
        readers: connectedFinder(type, { relations, admits: (user, { era }) => readsEra(type, user, era) }),
    };
}

const findPeople = { event: findersFor("event"), group: findersFor("group") };

export function attachScopeFeed(app, peers) {
    // A thread's messages leave in the order of their commits.
    const inTurn = createQueues();

    const emit = retryOnOutage(async ({ scope: { type, id }, to, era, name, payload }) => {
        emitHere(app.io, await findPeople[type][to](app, { id, era }), name, ...payload);
    }, app.closing);
    const send = (news) => inTurn(news.scope.id, () => emit(news));

    app.store.committed.on("scopeNews", send).on("scopeNews", (news) => peers.tell("scopeNews", news));
    peers.onTold("scopeNews", send);
}
