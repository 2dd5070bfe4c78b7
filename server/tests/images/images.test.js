import assert from "node:assert/strict";
import { randomBytes, randomUUID } from "node:crypto";
import { readdirSync } from "node:fs";
import { Readable } from "node:stream";
import { test } from "node:test";
import sharp from "sharp";
import { IMAGE_LIMITS } from "../../../contract/images.js";
import { createGroup } from "../../testing/scenes.js";
import { serverForThisFile } from "../../testing/suite.js";

const server = await serverForThisFile();

const canvas = (width, height, background = "red") =>
    sharp({ create: { width, height, channels: 3, background } });
const picture = await canvas(40, 30).png().toBuffer();

/** How an iPhone's photo begins. */
const heic = Buffer.from("\0\0\0\x18ftypheic\0\0\0\0mif1heic\0\0\x0f\x74meta", "latin1");

async function upload(person, path, file, type = "image/jpeg") {
    const response = await person.send("PUT", path, file, { "content-type": type });
    return { status: response.statusCode, ...response.json() };
}

/** The JPEG with another size in its header, which is all that is read of one that is too large. */
function withSize(jpeg, width, height) {
    const frame = jpeg.findIndex((byte, at) => byte === 0xff && [0xc0, 0xc2].includes(jpeg[at + 1]));
    jpeg.writeUInt16BE(height, frame + 5);
    jpeg.writeUInt16BE(width, frame + 7);
    return jpeg;
}

const download = (person, url) => person.send("GET", url.replace("/api", ""));

test("a phone's large, sideways photo comes back small, upright and without its metadata", async () => {
    const ann = await server.person();
    // Stored with blue on the left, to be shown turned a quarter clockwise: blue on top.
    const photo = await canvas(4032, 3024)
        .composite([{ input: await canvas(2016, 3024, "blue").png().toBuffer(), left: 0, top: 0 }])
        .withExif({
            IFD0: { Make: "SecretCam" },
            IFD3: { GPSLatitudeRef: "N", GPSLatitude: "51/1 30/1 0/1" },
        })
        .withMetadata({ orientation: 6 })
        .jpeg()
        .toBuffer();
    assert.ok(photo.includes("SecretCam"));

    const { url } = await upload(ann, "/me/avatar", photo);
    assert.equal((await ann.get("/me")).avatar_url, url);
    const { rawPayload, headers } = await download(ann, url);
    const { width, height, exif, xmp, icc, orientation } = await sharp(rawPayload).metadata();
    assert.equal(headers["content-type"], "image/webp");
    assert.deepEqual([width, height], [384, 384]);
    assert.deepEqual([exif, xmp, icc, orientation].filter(Boolean), []);
    const [red, , blue] = await sharp(rawPayload)
        .extract({ left: 370, top: 10, width: 1, height: 1 })
        .raw()
        .toBuffer();
    assert.ok(blue > 200 && red < 50, "the top right corner is blue");
});

test("each usual format is taken, whatever it is labelled as", async () => {
    const ann = await server.person();
    for (const format of ["jpeg", "png", "webp", "gif", "avif"]) {
        const file = await canvas(64, 64).toFormat(format).toBuffer();
        assert.equal((await upload(ann, "/me/avatar", file, "application/octet-stream")).status, 200, format);
    }
    assert.equal((await ann.send("PUT", "/me/avatar", picture)).statusCode, 200, "with no label");
});

test("what is not a picture is refused in words, and the old picture stays", async () => {
    const ann = await server.person();
    const { url } = await upload(ann, "/me/avatar", picture);
    const noise = sharp(randomBytes(200 * 200 * 3), { raw: { width: 200, height: 200, channels: 3 } });
    const files = {
        text: Buffer.from("Dear committee"),
        empty: Buffer.alloc(0),
        drawing: Buffer.from('<svg xmlns="http://www.w3.org/2000/svg" width="9" height="9"/>'),
        halfAPhoto: (await noise.jpeg().toBuffer()).subarray(0, 5000),
    };
    for (const [name, file] of Object.entries(files)) {
        const { status, error } = await upload(ann, "/me/avatar", file);
        assert.equal(status, 400, name);
        assert.match(error.fields.image, /not a picture/);
    }
    await assert.rejects(ann.put("/me/avatar", { image: "x" }), { code: "invalid" });
    await assert.rejects(ann.put("/me/avatar"), { code: "invalid" });
    assert.equal((await download(ann, url)).statusCode, 200);
});

test("too many bytes, pixels or uploads are each refused with their limit", async () => {
    const ann = await server.person();
    const heavy = await upload(ann, "/me/avatar", Buffer.alloc(IMAGE_LIMITS.bytes + 1));
    assert.deepEqual([heavy.status, heavy.error.message], [413, "Choose a picture of at most 20 MB."]);

    const unannounced = Readable.from(Array(21).fill(Buffer.alloc(1024 * 1024)));
    assert.deepEqual(await upload(ann, "/me/avatar", unannounced), heavy);

    const vast = await upload(ann, "/me/avatar", withSize(await canvas(8, 8).jpeg().toBuffer(), 8001, 8000));
    assert.deepEqual([vast.status, vast.error.message], [413, "Choose a picture of at most 64 megapixels."]);

    for (let tries = 3; tries < 30; tries++) await upload(ann, "/me/avatar", heic);
    const neverEnding = new Readable({ read() {} });
    assert.equal((await upload(ann, "/me/avatar", neverEnding)).error.code, "rate_limited");
    assert.deepEqual(
        readdirSync(server.dataDir).filter((name) => name.includes("draft")),
        [],
    );
});

test("a small file that would take much memory to unpack is refused, with what to do", async () => {
    const ann = await server.person();
    const progressive = withSize(await canvas(8, 8).jpeg({ progressive: true }).toBuffer(), 8000, 8000);
    const files = [
        [progressive, /at most 16 megapixels, or save this one as a JPEG that is not progressive/],
        [await canvas(2, 20_000).png().toBuffer(), /at most 10 times as long/],
    ];
    for (const [file, sentence] of files) {
        const { status, error } = await upload(ann, "/me/avatar", file);
        assert.equal(status, 413);
        assert.match(error.message, sentence);
    }
});

test("a HEIC photo is named, with what to do, whatever it is labelled as", async () => {
    const { status, error } = await upload(await server.person(), "/me/avatar", heic, "image/jpeg");
    assert.equal(status, 400);
    assert.match(error.fields.image, /^HEIC photos cannot be used. Save or export this one as a JPEG/);
});

test("a sideways photo gives an upright, wide cover", async () => {
    const owner = await server.person();
    const group = await createGroup(owner, []);
    const photo = await canvas(400, 300).withMetadata({ orientation: 8 }).jpeg().toBuffer();
    const { url } = await upload(owner, `/groups/${group.id}/cover`, photo);
    const { width, height } = await sharp((await download(owner, url)).rawPayload).metadata();
    assert.deepEqual([width, height], [1280, 640]);
});

test("a replaced or removed picture is gone", async () => {
    const ann = await server.person();
    const first = await upload(ann, "/me/avatar", picture);
    const second = await upload(ann, "/me/avatar", picture);
    assert.equal((await download(ann, first.url)).statusCode, 404);
    assert.equal((await download(server.stranger, second.url)).statusCode, 401);

    assert.deepEqual(await ann.delete("/me/avatar"), { url: null });
    assert.equal((await download(ann, second.url)).statusCode, 404);
    assert.equal((await ann.get("/me")).avatar_url, null);
});

test("a cover is seen by exactly those who see its group", async () => {
    const [owner, member, outsider] = await server.people(3);
    const group = await createGroup(owner, [member]);
    const { url } = await upload(owner, `/groups/${group.id}/cover`, picture);
    const statuses = () =>
        Promise.all([member, outsider].map(async (person) => (await download(person, url)).statusCode));

    assert.equal((await member.get(`/groups/${group.id}`)).cover_url, url);
    assert.deepEqual(await statuses(), [200, 404]);
    assert.equal(
        (await download(outsider, url)).body,
        (await download(outsider, `/images/${randomUUID()}`)).body,
    );
    await owner.delete(`/groups/${group.id}/members/${member.id}`);
    assert.deepEqual(await statuses(), [404, 404]);
    await owner.patch(`/groups/${group.id}`, { visibility: "open" });
    assert.deepEqual(await statuses(), [200, 200]);
    await owner.delete(`/groups/${group.id}`);
    assert.deepEqual(await statuses(), [404, 404]);
});

test("only organizers change a cover", async () => {
    const [owner, member, outsider] = await server.people(3);
    const group = await createGroup(owner, [member]);
    const path = `/groups/${group.id}/cover`;
    await upload(owner, path, picture);

    assert.equal((await upload(member, path, picture)).status, 403);
    assert.equal((await upload(outsider, path, picture)).status, 404);
    await assert.rejects(member.delete(path), { code: "forbidden" });
    await assert.rejects(outsider.delete(path), { code: "not_found" });
    await owner.delete(path);
    assert.equal((await member.get(`/groups/${group.id}`)).cover_url, null);
});
