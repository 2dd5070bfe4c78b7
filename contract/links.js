const CLOSING_MARKS = [...".,;:!?)]}>\"'*»”’…。、，！？） "];

const SENTENCE_END = new RegExp(
    `(?:[${CLOSING_MARKS.join("").replace("]", "\\]")}]|${CLOSING_MARKS.map(encodeURIComponent)
        .filter((mark) => mark.startsWith("%"))
        .join("|")}){1,8}$`,
    "i",
);

/** A link that is copied out of a sentence often brings the full stop or a bracket along. No link ends in one. */
export const withoutSentenceEnd = (link) => link.replace(SENTENCE_END, "");

/** The lasting address of a group or an event, `{ type, id }`. */
export const itemPath = ({ type, id }) => `/${type}s/${id}`;

export const invitePath = (code) => `/invite/${code}`;

/** What the server draws for the link at `path`: its `picture.jpg` for messengers, `qr.png` and `poster`. */
export const previewPath = (path, file) => `/previews${path}/${file}`;
