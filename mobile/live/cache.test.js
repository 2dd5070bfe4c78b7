import { keepEvent } from "./answers.js";
import { createLiveCache } from "./cache.js";
import { forgetWhatLeftHome } from "./items.js";
import { followClock, followNews } from "./news.js";

beforeEach(() => jest.useFakeTimers());
afterEach(() => jest.useRealTimers());

const PATH = "/events/quiz";
const quiz = (fields) => ({ id: "quiz", counts: { going: 1 }, my_rsvp: null, ...fields });
const letPass = (milliseconds = 10_000) => jest.advanceTimersByTimeAsync(milliseconds);

/** A connected app that shows PATH. `server` is a mock of its reads, cleared once the first is done. */
async function showing(event = quiz()) {
    const entries = new Map();
    const server = jest.fn(async () => event);
    const cache = createLiveCache({
        paths: () => [...entries.keys()],
        get: (path) => entries.get(path),
        set: (path, data) => entries.set(path, data),
        reread: (path) => cache.read(path, server).catch(() => {}),
    });
    const hear = followNews(cache, "me");
    hear("connect");
    const hide = cache.show(PATH);
    await letPass();
    server.mockClear();
    return { cache, server, hear, hide };
}

const inOneSecond = (reply) => () => new Promise((resolve) => setTimeout(resolve, 1000, reply));

test("a reply that news has overtaken does not bring back the older counts", async () => {
    const { cache, hear, server } = await showing();
    cache.read(PATH, inOneSecond(quiz({ title: "New" })));
    hear("rsvp:changed", { event_id: "quiz", counts: { going: 2 } });
    await letPass();
    expect(cache.held(PATH)).toMatchObject({ title: "New", counts: { going: 2 } });
    expect(server).not.toHaveBeenCalled();
});

test("news of my own answer costs no read, even when it comes before the reply", async () => {
    const { cache, hear, server } = await showing();
    const my_rsvp = { status: "going", position: null };
    cache.track(inOneSecond(quiz({ my_rsvp }))).then((reply) => keepEvent(cache, reply));
    hear("rsvp:changed", { event_id: "quiz", counts: { going: 3 }, my_rsvp });
    await letPass();
    expect(cache.held(PATH)).toMatchObject({ my_rsvp, counts: { going: 3 } });
    expect(server).not.toHaveBeenCalled();
});

test("a read that a write has overtaken is dropped and made again", async () => {
    const { cache, server } = await showing(quiz({ title: "Saved" }));
    cache.read(PATH, inOneSecond(quiz({ title: "Old" })));
    cache.remember(PATH, quiz({ title: "Saved" }));
    await letPass();
    expect(cache.held(PATH).title).toBe("Saved");
    expect(server).toHaveBeenCalledTimes(1);
});

test("200 changes in ten seconds cost four reads, and one comes after the last", async () => {
    const { hear, server } = await showing();
    let readsBeforeLast;
    for (let change = 0; change < 200; change++) {
        readsBeforeLast = server.mock.calls.length;
        hear("event:changed", { event_id: "quiz" });
        await letPass(50);
    }
    await letPass();
    expect([readsBeforeLast, server.mock.calls.length]).toEqual([3, 4]);
});

test("what is hidden is read when it shows again, and only if it has changed", async () => {
    const { cache, hear, server, hide } = await showing();
    hide();
    cache.show(PATH)();
    hear("event:changed", { event_id: "quiz" });
    hear("refresh", { type: "event", id: "quiz", parts: ["of-a-newer-server"] });
    hear("of:a:newer:server", {});
    await letPass();
    expect(server).not.toHaveBeenCalled();
    cache.show(PATH);
    expect(server).toHaveBeenCalledTimes(1);
});

test("an event is read again once, when its end passes", async () => {
    const { cache, server } = await showing(
        quiz({ ends_at: "2030-03-01T21:00:00.000Z", rsvp_closes_at: null }),
    );
    for (const hour of [19, 20, 21]) {
        followClock(cache, `2030-03-01T${hour}:30:00.000Z`, `2030-03-01T${hour + 1}:30:00.000Z`);
        await letPass();
        expect(server).toHaveBeenCalledTimes(hour === 19 ? 0 : 1);
    }
});

test("a reply that arrives after sign-out is not kept", async () => {
    const { cache } = await showing();
    cache.read(PATH, inOneSecond(quiz()));
    cache.clear();
    await letPass();
    expect(cache.held(PATH)).toBeUndefined();
});

test("a hidden event is dropped when access is lost, or when it has left Home", async () => {
    const ways = [
        ({ hear }) => hear("refresh", { type: "event", id: "quiz", parts: [], access: "lost" }),
        ({ cache }) =>
            forgetWhatLeftHome(cache, { groups: [], events: [quiz()] }, { groups: [], events: [] }),
    ];
    for (const lose of ways) {
        const app = await showing();
        app.hide();
        lose(app);
        expect(app.cache.held(PATH)).toBeUndefined();
    }
});
