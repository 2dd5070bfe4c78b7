import { Server } from "socket.io";
import { Refusal } from "../../../contract/errors.js";
import { toRefusal } from "../../platform/http/errors.js";
import { createPacer } from "../../platform/sockets/pace.js";
import { sessionRoom, userRoom } from "../../platform/sockets/rooms.js";
import { shareNews } from "../../platform/sockets/sharedNews.js";
import { findSession } from "../../subjects/accounts/sessions.js";
import { attachAnswerFeed } from "./answerFeed.js";
import { attachItemFeed } from "./itemFeed.js";
import { attachOwnFeed } from "./ownFeed.js";
import { attachThreadFeed } from "./threadFeed.js";
import { attachWatchers } from "./watchers.js";

/** Adds `app.io`, whose sockets carry `data.userId`, and passes on to them what transactions announce. */
export async function attachRealtime(app) {
    const { store, background, closing } = app;
    const io = new Server(app.server, {
        serveClient: false,
        maxHttpBufferSize: 32 * 1024,
        connectTimeout: 10_000,
        allowRequest: (_, answer) => answer(null, !closing.aborted),
    });
    const peers = await shareNews(io, app);
    app.decorate("io", io);

    // Cut off rather than told to leave, so that the apps connect again by themselves.
    closing.addEventListener("abort", () => io.engine.close());
    app.addHook("onClose", async () => {
        await background.idle();
        await peers.close();
    });

    admitSignedIn(app);
    store.committed.on("sessionEnded", (tokenHash) => {
        // The adapter takes the local sockets last, after a round trip to the database.
        for (const servers of [io.local, io]) servers.in(sessionRoom(tokenHash)).disconnectSockets(true);
    });
    for (const attach of [
        attachWatchers,
        attachItemFeed,
        attachAnswerFeed,
        attachThreadFeed,
        attachOwnFeed,
    ]) {
        attach(app, peers);
    }
}

function admitSignedIn({ io, store, background, log }) {
    const pace = createPacer();

    function sessionOf(socket) {
        const { token } = socket.handshake.auth;
        return typeof token === "string" && findSession(store, token);
    }

    io.use((socket, next) =>
        background.run(async () => {
            try {
                const session = await sessionOf(socket);
                if (!session) throw new Refusal("unauthorized");
                pace("connect", session.user_id);
                socket.data.userId = session.user_id;
                socket.join([userRoom(session.user_id), sessionRoom(session.token_hash)]);
                next();
            } catch (error) {
                const refusal = toRefusal(error, log);
                next(Object.assign(new Error(refusal.message), { data: refusal.toJSON() }));
            }
        }),
    );

    // A sign-out during the handshake found no socket to close.
    io.on("connection", (socket) =>
        background.run(async () => {
            if (!(await sessionOf(socket))) socket.disconnect(true);
        }),
    );
}
