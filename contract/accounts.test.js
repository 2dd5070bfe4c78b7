import assert from "node:assert/strict";
import { test } from "node:test";
import { codeInput, profileInput } from "./accounts.js";

test("a phone number is read in any script's digits, and keeps its extension", () => {
    for (const [typed, stored = typed] of [
        ["+44 7700 900123"],
        ["(0117) 496-0000 x12"],
        ["0117 496 0000 ext. 12"],
        ["0117 496 0000, Extension 12"],
        ["tel:+1-555-0100;ext=12", "+1-555-0100;ext=12"],
        ["\u202a٠١١٧ ٤٩٦ ٠٠٠٠\u202c", "0117 496 0000"],
        ["＋８１ ３-１２３４-５６７８", "+81 3-1234-5678"],
        ["९८७६५ ४३२१० x१२", "98765 43210 x12"],
    ]) {
        assert.equal(profileInput.parse({ phone: typed }).phone, stored);
    }
});

test("what is not a phone number is refused with an example", () => {
    for (const phone of ["ring me", "x12", "12", "0117 496 0000 x", "0117 496 0000 or 12"]) {
        assert.match(profileInput.safeParse({ phone }).error.issues[0].message, /^Enter a number like/);
    }
});

test("a code is read in any script's digits, and out of a pasted subject", () => {
    for (const code of ["١٢٣٤٥٦", "۱۲۳ ۴۵۶", "１２３-４５６", "123456 is your Turnout code"]) {
        assert.equal(codeInput.parse({ email: "a@example.org", code }).code, "123456");
    }
});
