/** Each refusal code with its HTTP status and the sentence shown when no better one is given. */
export const ERRORS = {
    invalid: [400, "Some of that needs correcting."],
    visibility_too_wide: [400, "An event in a private group cannot be open."],
    unauthorized: [401, "Sign in to continue."],
    wrong_credentials: [401, "That email and password do not match."],
    forbidden: [403, "Only an organizer can do that."],
    removed: [403, "An organizer removed you. Ask them to let you back in."],
    invite_other_address: [403, "This invite was sent to another address. Sign in with that one."],
    not_found: [404, "This does not exist, or you cannot see it."],
    email_taken: [409, "There is already an account with this address. Sign in instead."],
    event_cancelled: [409, "This event was cancelled."],
    event_ended: [409, "This event has ended."],
    rsvp_closed: [409, "Answers have closed. You can still say that you are not going."],
    rsvp_not_open: [409, "Answers have not opened yet. You can already say that you are not going."],
    no_room: [409, "There are not enough free places for that."],
    poll_closed: [409, "This poll is closed."],
    last_owner: [409, "Name a new owner first."],
    invite_expired: [410, "Invite expired. Ask for a new one."],
    too_large: [413, "That is too large."],
    rate_limited: [429, "Too many tries. Wait a moment and try again."],
    internal: [500, "Something went wrong on the server. Try again."],
    unavailable: [503, "The server cannot do that right now. Try again in a moment."],
};

/** A "no" that is meant for the user: thrown by the server's rules, and again by the app's client. */
export class Refusal extends Error {
    constructor(code, message = ERRORS[code][1], fields = undefined) {
        super(message);
        this.code = code;
        this.fields = fields;
    }

    /** Refuses input, given a map from each faulty field to its sentence. */
    static invalid(fields) {
        return new Refusal("invalid", Object.values(fields)[0], fields);
    }

    toJSON() {
        return { error: { code: this.code, message: this.message, fields: this.fields } };
    }
}
