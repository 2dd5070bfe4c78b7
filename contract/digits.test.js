import assert from "node:assert/strict";
import { test } from "node:test";
import { plainDigits } from "./digits.js";

test("the digits of every script that the engine can write are read", () => {
    const written = Intl.supportedValuesOf("numberingSystem")
        .map((numberingSystem) => (9876543210).toLocaleString("en", { numberingSystem, useGrouping: false }))
        .filter((digits) => /^\p{Nd}+$/u.test(digits));
    assert.ok(written.length > 50);
    for (const digits of written) assert.equal(plainDigits(digits), "9876543210", digits);
});

test("Arabic separators are read, and all else is left as it is", () => {
    assert.equal(plainDigits("١٬٢٥٠٫٥ x12 é²"), "1,250.5 x12 é²");
});
