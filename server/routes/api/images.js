import { IMAGE_LIMITS, IMAGE_TOO_HEAVY, imageReply } from "../../../contract/images.js";
import { HOUR } from "../../../contract/time.js";
import { groupScope } from "../../access/scopes.js";
import { requireOrganizer } from "../../access/standing.js";
import { idParams } from "../../platform/http/params.js";
import { withUpload } from "../../platform/http/upload.js";
import { imageUrl } from "../../subjects/accounts/people.js";
import { spendAllowance } from "../../subjects/allowances/allowance.js";
import { encodeImage } from "../../subjects/images/encode.js";
import { readImage } from "../../subjects/images/store.js";
import { setAvatar, setCover } from "../../workflows/images/setPicture.js";

const UPLOADS = { name: "uploads", max: 30, per: HOUR, refusal: "Too many pictures." };

const response = { 200: imageReply };

const uploading = (schema) => ({
    schema: { ...schema, description: "The body is the picture's file, as it is." },
});

async function routes(app) {
    const { read, write } = app.store;

    // Bodies are left unread until every check has passed. What a file is shows in its bytes, not its label.
    app.removeAllContentTypeParsers();
    app.addContentTypeParser("*", async () => {});

    async function receive(request, kind) {
        await write((tx) => spendAllowance(tx, UPLOADS, request.userId));
        const limits = {
            folder: app.settings.dataDir,
            maxBytes: IMAGE_LIMITS.bytes,
            tooLarge: IMAGE_TOO_HEAVY,
        };
        return withUpload(request, limits, (file) => encodeImage(file, kind));
    }

    const save = async (work) => ({ url: imageUrl(await write(work)) });

    app.put("/me/avatar", uploading({ response }), async (request) => {
        const content = await receive(request, "avatar");
        return save((tx) => setAvatar(tx, request.userId, content));
    });

    app.delete("/me/avatar", { schema: { response } }, ({ userId }) =>
        save((tx) => setAvatar(tx, userId, null)),
    );

    app.put("/groups/:id/cover", uploading({ params: idParams, response }), async (request) => {
        const { params, userId } = request;
        await requireOrganizer(read(), groupScope(params.id), userId);
        const content = await receive(request, "cover");
        return save((tx) => setCover(tx, params.id, userId, content));
    });

    app.delete("/groups/:id/cover", { schema: { params: idParams, response } }, ({ params, userId }) =>
        save((tx) => setCover(tx, params.id, userId, null)),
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
