import { Refusal } from "../../../contract/errors.js";
import { IMAGE_LIMITS, IMAGE_TOO_HEAVY, imageReply } from "../../../contract/images.js";
import { HOUR } from "../../../contract/time.js";
import { groupScope } from "../../access/scopes.js";
import { requireOrganizer } from "../../access/standing.js";
import { sendRefusal } from "../../platform/http/errors.js";
import { idParams } from "../../platform/http/params.js";
import { imageUrl } from "../../subjects/accounts/people.js";
import { spendAllowance } from "../../subjects/allowances/allowance.js";
import { encodeImage } from "../../subjects/images/encode.js";
import { readImage, replaceImage } from "../../subjects/images/store.js";
import { lockGroup, lockUser } from "../../subjects/locks/locks.js";
import { announceChange, announceOwn } from "../../subjects/news/announce.js";

const UPLOADS = { name: "uploads", max: 30, per: HOUR, refusal: "Too many pictures." };

const response = { 200: imageReply };

const uploading = (schema) => ({
    schema: { ...schema, description: "The body is the picture's file, as it is." },
    bodyLimit: IMAGE_LIMITS.bytes,
    errorHandler: (error, ...exchange) =>
        sendRefusal(
            error.statusCode === 413 ? new Refusal("too_large", IMAGE_TOO_HEAVY) : error,
            ...exchange,
        ),
});

async function routes(app) {
    const { read, write } = app.store;

    // What a file is shows in its bytes, whatever its sender calls it.
    app.removeAllContentTypeParsers();
    app.addContentTypeParser("*", { parseAs: "buffer" }, async (_request, body) => body);

    async function receive({ body, userId }, kind) {
        await write((tx) => spendAllowance(tx, UPLOADS, userId));
        return encodeImage(body, kind);
    }

    const setAvatar = ({ userId }, content) =>
        write(async (tx) => {
            await lockUser(tx, userId);
            announceOwn(tx, userId, "me");
            return { url: imageUrl(await replaceImage(tx, "avatar", userId, content)) };
        });

    const setCover = ({ params: { id }, userId }, content) =>
        write(async (tx) => {
            await lockGroup(tx, id);
            await requireOrganizer(tx, groupScope(id), userId);
            announceChange(tx, groupScope(id));
            return { url: imageUrl(await replaceImage(tx, "cover", id, content)) };
        });

    app.put("/me/avatar", uploading({ response }), async (request) =>
        setAvatar(request, await receive(request, "avatar")),
    );

    app.delete("/me/avatar", { schema: { response } }, (request) => setAvatar(request, null));

    app.put("/groups/:id/cover", uploading({ params: idParams, response }), async (request) => {
        await requireOrganizer(read(), groupScope(request.params.id), request.userId);
        return setCover(request, await receive(request, "cover"));
    });

    app.delete("/groups/:id/cover", { schema: { params: idParams, response } }, (request) =>
        setCover(request, null),
    );

    app.get("/images/:id", { schema: { params: idParams } }, async ({ params, userId }, reply) => {
        const content = await readImage(read(), params.id, userId);
        // A new picture gets a new id.
        const caching = { "cache-control": "private, max-age=31536000, immutable", vary: "authorization" };
        return reply.headers(caching).type("image/webp").send(content);
    });
}

/** In a context of their own, so that no other route takes these bodies. */
export default async function imageRoutes(app) {
    await app.register(routes);
}
