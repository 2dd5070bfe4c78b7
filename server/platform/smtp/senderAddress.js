import addresses from "email-addresses";

const HOST_NAME = /^[\p{L}\p{N}]([\p{L}\p{N}.-]*[\p{L}\p{N}])?$/u;

/** Reads MAIL_FROM as `{ name, address }`. It is undefined unless the text is one mailbox. */
export function parseSender(text) {
    const mailbox = addresses.parseOneAddress({ input: text, rfc6532: true, commaInDisplayName: true });
    // The grammar lets a domain end in a quote, but no mail server does.
    if (!mailbox?.domain || !HOST_NAME.test(mailbox.domain)) return undefined;
    return { name: mailbox.name ?? "", address: mailbox.address };
}
