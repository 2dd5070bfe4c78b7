import * as z from "zod";
import { Refusal } from "../../../contract/errors.js";
import { subscriptionReply } from "../../../contract/unsubscribe.js";
import { findUser } from "../../subjects/accounts/users.js";
import { readPreferences, setPreferences } from "../../subjects/notices/preferences.js";
import { readUnsubscribeToken, unsubscribePage } from "../../subjects/mail/unsubscribe.js";

const options = {
    config: { public: true },
    schema: { params: z.object({ token: z.string() }), response: { 200: subscriptionReply } },
};

export default async function unsubscribeRoutes(app) {
    const { read, write } = app.store;

    async function requireSubscriber(ctx, token) {
        const subscriber = readUnsubscribeToken(app.settings, token);
        if (!(await findUser(ctx, subscriber.userId))) {
            throw new Refusal("not_found", "That account was deleted, so it gets no more mail.");
        }
        return subscriber;
    }

    // Scanners fetch every link in a mail, so a GET changes nothing.
    app.get("/unsubscribe/:token", options, async ({ params, headers }, reply) => {
        const { userId, type } = await requireSubscriber(read(), params.token);
        // Some mail programs open the List-Unsubscribe address in a browser.
        if (headers.accept?.includes("text/html"))
            return reply.redirect(unsubscribePage(app.settings, params.token));
        return { type, enabled: (await readPreferences(read(), userId))[type] };
    });

    await app.register(async (oneClick) => {
        // A mail program's one-click request (RFC 8058) is a form, which says nothing that the address does not.
        oneClick.removeAllContentTypeParsers();
        oneClick.addContentTypeParser("*", { parseAs: "buffer" }, async () => undefined);
        oneClick.post("/unsubscribe/:token", options, ({ params }) =>
            write(async (tx) => {
                const { userId, type } = await requireSubscriber(tx, params.token);
                await setPreferences(tx, userId, { [type]: false });
                return { type, enabled: false };
            }),
        );
    });
}
