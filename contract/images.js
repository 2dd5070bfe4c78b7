import * as z from "zod";

export const IMAGE_LIMITS = { bytes: 20 * 1024 * 1024 };

export const IMAGE_TOO_HEAVY = `Choose a picture of at most ${IMAGE_LIMITS.bytes / 1024 / 1024} MB.`;

export const NOT_A_PICTURE =
    "That is not a picture that can be used. Choose a JPEG, PNG, WebP or GIF. Save a HEIC photo as a JPEG first.";

export const HEIC_NOT_READ =
    "HEIC photos cannot be used. Save or export this one as a JPEG, or take a screenshot of it.";

/** A HEIC file says so among the brands in its first box, whatever its name. */
export const isHeic = (bytes) =>
    /^.{4}ftyp(.{4})*he[iv][cmsx]/s.test(String.fromCharCode(...bytes.subarray(0, 64)));

export const imageReply = z.object({ url: z.string().nullable() });
