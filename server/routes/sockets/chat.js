import { CLIENT_EVENTS } from "../../../contract/chat.js";
import { Refusal } from "../../../contract/errors.js";
import { toRefusal } from "../../platform/http/errors.js";
import { createPacer } from "../../platform/sockets/pace.js";
import { requireSession } from "../../subjects/accounts/sessions.js";
import { sendMessage } from "../../workflows/chat/messages.js";
import { markThreadRead } from "../../workflows/chat/read.js";

const HANDLERS = { "message:send": sendMessage, "thread:read": markThreadRead };

export function attachChat({ io, store, log }) {
    const pace = createPacer();

    io.on("connection", (socket) => {
        const { userId } = socket.data;
        let previous = Promise.resolve();

        /** One socket's events take effect in the order sent, so each waits for the one before. */
        async function handle(name, payload) {
            pace(name, userId);
            const input = parse(CLIENT_EVENTS[name], payload);
            const work = async (tx) => {
                await requireSession(tx, socket.handshake.auth.token);
                return HANDLERS[name](tx, input, userId);
            };
            const write = () => store.write(work, { queue: `thread ${input.thread_id}` });
            previous = previous.then(write, write);
            return previous;
        }

        for (const name of Object.keys(HANDLERS)) {
            socket.on(name, async (...args) => {
                const acknowledge = typeof args.at(-1) === "function" ? args.pop() : undefined;
                const reply = await handle(name, args[0]).catch((error) => toRefusal(error, log).toJSON());
                acknowledge?.(reply);
            });
        }
    });
}

function parse(schema, payload) {
    const { data, error } = schema.safeParse(payload);
    if (!error) return data;
    throw Refusal.invalid(
        Object.fromEntries(error.issues.map(({ path, message }) => [path[0] ?? "payload", message])),
    );
}
