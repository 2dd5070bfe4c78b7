/** How far the server's clock is ahead of this device's. */
let offset = 0;

/**
 * Takes a reply's Date header, which has whole seconds and was written after `sentAt`. The offset moves only
 * as far as the header proves it wrong, so a device whose clock is right is never corrected.
 */
export function learnServerTime(header, sentAt) {
    const second = Date.parse(header);
    if (second) offset = Math.min(Math.max(offset, second - Date.now()), second + 1000 - sentAt);
}

export const serverTime = () => new Date(Date.now() + offset).toISOString();
