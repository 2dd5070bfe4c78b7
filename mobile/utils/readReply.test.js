import * as z from "zod";
import { readReply } from "./readReply";

const thread = z.object({
    kind: z.enum(["group", "direct"]),
    changes: z.array(z.object({ detail: z.literal("title") })),
});
const threads = z.object({ items: z.array(thread) });

test("new fields, and rows of a new kind, are passed over at any depth", () => {
    const items = [
        { kind: "channel", changes: [] },
        { kind: "group", pinned: true, changes: [{ detail: "colour" }, { detail: "title" }] },
        { kind: "broadcast", changes: [{ detail: "colour" }] },
    ];
    expect(readReply(threads, { items, total: 3 }).data).toEqual({
        items: [{ kind: "group", changes: [{ detail: "title" }] }],
    });
});

test("a reply that is broken, or is itself of a new kind, is refused", () => {
    expect(readReply(threads, { items: [{ kind: "group" }] }).success).toBe(false);
    expect(readReply(thread, { kind: "channel", changes: [] }).success).toBe(false);
});
