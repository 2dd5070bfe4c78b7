/** How far the server's clock is ahead of this device's. */
let offset = 0;

/**
 * Takes a reply's Date header, which has whole seconds and was written after `sentAt`. A clock that is right is
 * never corrected. A wrong one takes the earliest time that fits, so that no button comes alive too soon.
 */
export function learnServerTime(header, sentAt) {
    const second = Date.parse(header);
    const [least, most] = [second - Date.now(), second + 1000 - sentAt];
    if (offset < least || offset > most) offset = least;
}

export const serverTime = () => new Date(Date.now() + offset).toISOString();
