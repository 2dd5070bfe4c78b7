import * as z from "zod";
import { answerLinkReply } from "../../../contract/answerLinks.js";
import { answerInput } from "../../../contract/rsvps.js";
import { claimsOf } from "../../subjects/mail/answerTokens.js";
import { answerByLink, viewByLink } from "../../workflows/mail/answerByLink.js";

const options = (schema) => ({
    config: { public: true },
    schema: { params: z.object({ token: z.string() }), response: { 200: answerLinkReply }, ...schema },
});

export default async function answerLinkRoutes(app) {
    const { read, write } = app.store;

    app.get("/answers/:token", options(), ({ params }) => viewByLink(read(), app.settings, params.token));

    app.post("/answers/:token", options({ body: answerInput }), ({ params: { token }, body }) =>
        write((tx) => answerByLink(tx, app.settings, token, body), { queue: claimsOf(token).eventId }),
    );
}
