/** RFC 3463: no such mailbox or domain, a malformed address, a mailbox that has moved or is disabled. */
const DEAD_ADDRESS = /^5\.(1\.(1|2|3|6|10)|2\.1)$/;
const TROUBLED_MAILBOX = /^(4\.[12]\.[0-3]|5\.2\.2)$/;
const DEAD_ADDRESS_REPLIES = [550, 551, 553];

/** Servers put off many refusals until the recipient is named. Without a status code, only the words say so. */
const ABOUT_THE_SENDER = /sender|relay|auth|quota|limit|too many|spam|block|policy|denied/i;

/**
 * Whose fault a failed send is: "bounced" if the address is dead, "deferred" if its mailbox cannot take
 * mail just now, and "failing" for all else, which the operator or time must mend.
 */
export function judgeFailure({ command, responseCode, response = "" }) {
    if (!["RCPT TO", "DATA"].includes(command)) return "failing";

    const status = /^\d{3}[ -]#?(\d\.\d+\.\d+)/.exec(response)?.[1];
    if (DEAD_ADDRESS.test(status)) return "bounced";
    if (TROUBLED_MAILBOX.test(status)) return "deferred";

    const words = response.replace(/\S+@\S+/g, "");
    if (status || command === "DATA" || ABOUT_THE_SENDER.test(words)) return "failing";
    if (DEAD_ADDRESS_REPLIES.includes(responseCode)) return "bounced";
    return [450, 452, 552].includes(responseCode) ? "deferred" : "failing";
}

/** What the operator should do. It never quotes the server, whose words can hold an address or a code. */
export function explainFailure(error) {
    const { code, responseCode, message = "" } = error;
    if (code === "EAUTH")
        return "The mail server refused the sign-in. Check the user and password in SMTP_URL.";
    if (code === "ETLS" || /certificate|SSL|TLS/.test(message)) {
        return "No encrypted connection to the mail server could be made. Check its certificate, and use smtps:// or a port with STARTTLS in SMTP_URL.";
    }
    if (!responseCode) return "The mail server cannot be reached. Check the host and port in SMTP_URL.";
    return judgeFailure(error) === "failing"
        ? `The mail server refuses mail (${responseCode}). Check that it lets MAIL_FROM send, and its sending quota.`
        : `The mail server refused the recipient (${responseCode}). Check the address.`;
}
