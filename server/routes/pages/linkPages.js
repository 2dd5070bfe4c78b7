import { readFile } from "node:fs/promises";
import { join } from "node:path";
import * as z from "zod";
import { id } from "../../../contract/fields.js";
import { inviteCode } from "../../../contract/invites.js";
import { invitePath, itemPath, previewPath, withoutSentenceEnd } from "../../../contract/links.js";
import { toRefusal } from "../../platform/http/errors.js";
import { limitGuesses } from "../../platform/http/guesses.js";
import { idParams } from "../../platform/http/params.js";
import { limitRate } from "../../platform/http/rateLimit.js";
import { previewInvite } from "../../subjects/invites/views.js";
import { readCoverSignedOut, viewSignedOut } from "../../workflows/links/openLink.js";
import { captionOf } from "./caption.js";
import { sendHtml } from "./html.js";
import { drawQrCode, posterPage, PRINT_SCRIPT } from "./poster.js";
import { drawPreview } from "./previewPicture.js";
import { withPreview } from "./previewTags.js";

/** The links that people share: the first HTML of each, its picture, its QR code and its poster. */
export async function linkPages(app) {
    const { settings, store } = app;
    await limitRate(app, { max: 1000 });
    // An item can turn private at any moment.
    app.addHook("onRequest", async (_, reply) => void reply.header("cache-control", "private, no-cache"));

    for (const type of ["event", "group"]) {
        serveLink(app, {
            key: id,
            pathOf: (itemId) => itemPath({ type, id: itemId }),
            find: (itemId) => viewSignedOut(store.read(), settings, { type, id: itemId }),
        });
    }
    serveLink(app, {
        key: inviteCode,
        pathOf: invitePath,
        find: (code) => previewInvite(store.read(), code, null),
        hooks: limitGuesses(app),
    });
    app.get(
        previewPath("/groups/:id", "cover.webp"),
        { schema: { params: idParams } },
        async ({ params }, reply) => {
            const cover = await readCoverSignedOut(store.read(), settings, params.id);
            return reply.type("image/webp").send(cover);
        },
    );
    app.get(PRINT_SCRIPT.path, (_, reply) => reply.type("text/javascript").send(PRINT_SCRIPT.source));
}

/** `find` gives what the link may show to someone who is signed out, or refuses. */
function serveLink(app, { key, pathOf, find, hooks }) {
    const { settings } = app;
    const params = z.object({ key: z.string().overwrite(withoutSentenceEnd).pipe(key) });
    const options = { ...hooks, schema: { params } };
    const route = pathOf(":key");
    const urlOf = (request) => settings.publicUrl + pathOf(request.params.key);
    const readCaption = async (request) => captionOf(await find(request.params.key));
    const readPage = () => readFile(join(settings.webDir, "index.html"), "utf8");

    // Private, unknown, dead or out of reach: all get one page, on which the app says what there is to say.
    async function sendBarePage(error, request, reply) {
        toRefusal(error, request.log, request);
        return sendHtml(reply.code(200), withPreview(await readPage()));
    }

    app.get(route, { ...options, errorHandler: sendBarePage }, async (request, reply) => {
        const picture = settings.publicUrl + previewPath(pathOf(request.params.key), "picture.jpg");
        const preview = { ...(await readCaption(request)), url: urlOf(request), picture };
        return sendHtml(reply, withPreview(await readPage(), preview));
    });

    app.get(previewPath(route, "picture.jpg"), options, async (request, reply) => {
        const picture = await drawPreview(await readCaption(request));
        return reply.header("cross-origin-resource-policy", "cross-origin").type("image/jpeg").send(picture);
    });

    // It holds only the address that was asked for, so it needs no look at the item.
    app.get(previewPath(route, "qr.png"), options, async (request, reply) =>
        reply.type("image/png").send(await drawQrCode(urlOf(request))),
    );

    const sendPoster = async (request, reply, caption) =>
        sendHtml(reply.code(200), await posterPage(urlOf(request), caption));
    app.get(
        previewPath(route, "poster"),
        {
            ...options,
            errorHandler(error, request, reply) {
                if (error.code !== "not_found") throw error;
                return sendPoster(request, reply);
            },
        },
        async (request, reply) => sendPoster(request, reply, await readCaption(request)),
    );
}
