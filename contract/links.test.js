import assert from "node:assert/strict";
import { test } from "node:test";
import { withoutSentenceEnd } from "./links.js";

test("a link loses the punctuation of the sentence that it stood in, and nothing else", () => {
    for (const ending of ["", ".", ").", "!!", ",", "]", "”.", "。", "%E3%80%82", "%22%3e", ".%20"]) {
        assert.equal(withoutSentenceEnd(`/answer/a.b-_${ending}`), "/answer/a.b-_", ending);
    }
});
