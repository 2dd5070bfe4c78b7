import { batchByKey } from "./batchByKey.js";

/** In a rush, servers tell each other of many writes in one message. */
const GATHER_MILLISECONDS = 20;

/**
 * What one server says with `tell(topic, news)`, the others hear with `onTold(topic, listener)`. `onCommitted`
 * hears what any server's transactions announce, this one's included. On SQLite there are no others.
 */
export async function shareNews(io, app) {
    const { store, background, closing, settings } = app;
    if (!settings.databaseUrl) {
        return { tell() {}, onTold() {}, onCommitted: store.committed.on.bind(store.committed), close() {} };
    }

    const close = await (await import("./peers.js")).joinPeers(io, app);
    const tell = batchByKey((batch, topic) => io.serverSideEmit(topic, batch), {
        restAfter: () => GATHER_MILLISECONDS,
        closing,
    });
    const onTold = (topic, listener) =>
        io.on(topic, (batch) => batch.forEach((news) => background.run(() => listener(news))));

    function onCommitted(topic, listener) {
        store.committed.on(topic, listener).on(topic, (news) => tell(topic, news));
        onTold(topic, listener);
    }
    return { tell, onTold, onCommitted, close };
}
