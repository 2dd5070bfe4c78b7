import * as z from "zod";

export const subscriptionReply = z.object({
    type: z.string(),
    label: z.string(),
    address: z.string().describe("Whose mail it is, masked."),
    enabled: z.boolean(),
});

/** "an•••@example.org": enough for its owner to know it, since a mail can be forwarded. */
export function maskAddress(address) {
    const at = address.lastIndexOf("@");
    return `${address.slice(0, at > 3 ? 2 : 1)}•••${address.slice(at)}`;
}
