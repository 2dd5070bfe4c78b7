import { randomUUID } from "node:crypto";
import { readdirSync } from "node:fs";
import { inBoth, onScope, open, own, row } from "./routeRow.js";
import { inHours } from "./scenes.js";

/*
 * Every route and socket event, with the least standing that it takes and a call that is valid in a scene of
 * `furnish.js`. The access test and the benchmark both run it, and the test fails when a row is missing.
 * The rows can be run from top to bottom: whatever uses something up comes after all that need it.
 */

export const STANDINGS = ["signedOut", "signedIn", "sees", "joined", "organizes", "owns"];

const anEvent = () => ({ title: "Quiz", starts_at: inHours(50), ends_at: inHours(51), tz: "UTC" });

const FOLDER = new URL("./routes/", import.meta.url);

/**
 * Each subject's file has its `ROWS`, any `LAST_ROWS` that use the item up, and, if its rows need more in the
 * scene, a `furnish(scene)` that gives the ids of what it made.
 */
export const SUBJECTS = await Promise.all(readdirSync(FOLDER).map((name) => import(new URL(name, FOLDER))));

export const ROUTE_TABLE = [
    open("GET /health"),
    open("GET /openapi.json"),

    own("GET /home"),
    own("GET /events"),
    own("GET /discover/events"),
    own("GET /discover/groups"),
    own("GET /reminders"),
    own("GET /threads"),
    own("POST /groups", () => ({ name: "Choir" })),
    own("POST /events", anEvent),
    own("POST /threads/direct", ({ bystander }) => ({ user_id: bystander.id }), {
        except: { outsider: "not_found", invitee: "not_found", removed: "not_found" },
    }),

    ...inBoth("GET /*/:id", "sees"),
    ...inBoth("PATCH /*/:id", "organizes", () => ({ description: "Edited" })),
    ...inBoth("GET /*/:id/reach", "organizes"),
    row("GET /groups/:id/events", "sees"),
    row("GET /groups/:id/members", "joined"),
    row("POST /groups/:id/join", "sees", undefined, { except: { removed: "removed" } }),
    row("POST /events", "joined", ({ scope }) => ({ ...anEvent(), group_id: scope.id }), { on: "group" }),
    row("GET /images/:id", "sees", undefined, { on: "group" }),
    row("PUT /groups/:id/cover", "organizes", ({ picture }) => picture),
    row("DELETE /groups/:id/cover", "organizes"),

    ...SUBJECTS.flatMap(({ ROWS }) => ROWS),

    row("GET /threads/:id", "joined"),
    row("GET /threads/:id/messages", "joined"),
    row("SOCKET message:send", "joined", ({ scope }) => ({
        thread_id: scope.id,
        client_id: randomUUID(),
        body: "Hi",
    })),
    row("SOCKET thread:read", "joined", ({ scope }) => ({ thread_id: scope.id })),
    row("DELETE /messages/:id", "organizes", undefined, { isHiddenUntilJoined: true }),

    ...inBoth("GET /*/:id/polls", "joined"),
    row("POST /polls", "organizes", (scene) => ({
        ...onScope(scene),
        question: "When?",
        options: ["Now", "Later"],
    })),
    row("GET /polls/:id", "joined"),
    row("PUT /polls/:id/vote", "joined", () => ({ option_index: 1 })),
    row("POST /polls/:id/close", "organizes"),
    row("DELETE /polls/:id", "organizes"),

    ...inBoth("GET /*/:id/task-lists", "joined"),
    row("POST /task-lists", "organizes", (scene) => ({ ...onScope(scene), title: "Kit" })),
    row("GET /task-lists/:id", "joined"),
    row("GET /task-lists/:id/assignees", "organizes"),
    row("PATCH /task-lists/:id", "organizes", () => ({ title: "Food" })),
    row("POST /task-lists/:id/tasks", "organizes", () => ({ title: "Bibs" })),
    row("PATCH /tasks/:id", "organizes", () => ({ done: true })),
    row("DELETE /tasks/:id", "organizes"),
    row("DELETE /task-lists/:id", "organizes"),

    row("DELETE /events/:id/attendees/:user_id", "organizes"),
    row("PATCH /groups/:id/members/:user_id", "owns", () => ({ role: "admin" })),
    row("DELETE /groups/:id/members/:user_id", "organizes"),
    ...inBoth("GET /*/:id/removals", "organizes"),
    ...inBoth("DELETE /*/:id/removals/:user_id", "organizes"),
    row("POST /events/:id/cancel", "organizes"),
    ...SUBJECTS.flatMap(({ LAST_ROWS = [] }) => LAST_ROWS),
    row("DELETE /groups/:id", "owns"),
    own("POST /auth/sign-out", undefined, { endsSession: true }),
    own("DELETE /me", undefined, { endsSession: true, except: { owner: "last_owner" } }),
];

/** The row's call in a scene, as `{ method, path, body }`. For a socket event, the path is its name. */
export function callFor({ route, body, params, query = "" }, scene) {
    const [method, pattern] = route.split(" ");
    const fill = (_, name) => scene.ids[params?.[name] ?? (name === "id" ? pattern.split("/")[1] : name)];
    return { method, path: pattern.replace(/(?<=\/):(\w+)/g, fill) + query, body: body?.(scene) };
}
