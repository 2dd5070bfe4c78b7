import * as z from "zod";
import { Refusal } from "../../../contract/errors.js";
import { maskAddress, subscriptionReply } from "../../../contract/unsubscribe.js";
import { findUser } from "../../subjects/accounts/users.js";
import { readUnsubscribeToken, unsubscribePage } from "../../subjects/mail/unsubscribe.js";
import { readPreferences, setPreferences } from "../../subjects/notices/preferences.js";
import { NOTICE_KINDS } from "../../subjects/notices/types/index.js";

const options = {
    config: { public: true },
    schema: { params: z.object({ token: z.string() }), response: { 200: subscriptionReply } },
};

export default async function unsubscribeRoutes(app) {
    const { read, write } = app.store;

    async function requireSubscription(ctx, token) {
        const { userId, type } = readUnsubscribeToken(app.settings, token);
        const user = await findUser(ctx, userId);
        if (!user) throw new Refusal("not_found", "That account was deleted, so it gets no more mail.");
        const enabled = (await readPreferences(ctx, userId))[type];
        return { userId, type, label: NOTICE_KINDS[type].label, address: maskAddress(user.email), enabled };
    }

    // Scanners fetch every link in a mail, so a GET changes nothing.
    app.get("/unsubscribe/:token", options, async ({ params, headers }, reply) => {
        const subscription = await requireSubscription(read(), params.token);
        // Some mail programs open the List-Unsubscribe address in a browser.
        if (headers.accept?.includes("text/html"))
            return reply.redirect(unsubscribePage(app.settings, params.token));
        return subscription;
    });

    await app.register(async (oneClick) => {
        // A mail program's one-click request (RFC 8058) is a form, which says nothing that the address does not.
        oneClick.removeAllContentTypeParsers();
        oneClick.addContentTypeParser("*", { parseAs: "buffer" }, async () => undefined);
        oneClick.post("/unsubscribe/:token", options, ({ params }) =>
            write(async (tx) => {
                const subscription = await requireSubscription(tx, params.token);
                await setPreferences(tx, subscription.userId, { [subscription.type]: false });
                return { ...subscription, enabled: false };
            }),
        );
    });
}
