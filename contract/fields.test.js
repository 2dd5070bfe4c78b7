import assert from "node:assert/strict";
import { test } from "node:test";
import { domainToASCII } from "node:url";
import { readableAddress } from "./address.js";
import { readAddressList } from "./addressList.js";
import { accountEmail, email, instant, line, lines } from "./fields.js";

test("a time is taken with any spelling of its offset, and refused with none", () => {
    for (const ending of [
        "10:00:00+01:00",
        "10:00:00+0100",
        "10:00:00+01",
        "10:00+01:00",
        "09:00Z",
        "03:30-0530",
    ]) {
        assert.equal(instant.parse(`2030-03-01T${ending}`), "2030-03-01T09:00:00.000Z", ending);
    }
    for (const text of ["2030-03-01T10:00:00", "2030-03-01", "2030-02-30T10:00Z", "soon"]) {
        assert.equal(instant.safeParse(text).success, false, text);
    }
});

test("an address is cleaned in the same way in a field of its own and in a list", () => {
    for (const typed of [
        " Ann@Example.org ",
        "\u202aann@example.org\u200b",
        "ａｎｎ＠ｅｘａｍｐｌｅ。org",
        "ann@example.org.",
        "mailto:ann@example.org?subject=Hi",
        "Ann Lee <ann@example.org>",
        "“ann@example.org”",
    ]) {
        assert.equal(email.parse(typed), "ann@example.org", typed);
        assert.deepEqual(readAddressList(typed).addresses, ["ann@example.org"], typed);
    }
});

test("a domain in any script is one address with its ASCII form, as browsers spell it", () => {
    for (const domain of [
        "bücher.example.org",
        "BU\u0308CHER.example.org",
        "пример.рф",
        "例え.jp",
        "straße.de",
    ]) {
        const stored = `a@${domainToASCII(domain)}`;
        assert.equal(email.parse(`a@${domain}`), stored);
        assert.equal(email.parse(stored), stored);
        assert.equal(readableAddress(stored), `a@${domain.normalize().toLowerCase()}`);
    }
    assert.equal(readableAddress("a@xn--0.org"), "a@xn--0.org");
});

test("a misplaced dot is refused in a new address, and an account that has one can still sign in", () => {
    for (const typed of [".a@example.org", "a.@example.org", "a..b@example.org", "name|a@example.org"]) {
        assert.equal(
            email.safeParse(typed).error.issues[0].message,
            "Enter an address like name@example.org.",
        );
        assert.equal(accountEmail.parse(typed), typed);
    }
});

test("text that shows nothing counts as empty", () => {
    for (const typed of ["\u200b", " \u200d\u2060 ", "\u3164", "\u2800", "\u200f", "\ufe0f"]) {
        const { error } = line("your name", { min: 1, max: 60 }).safeParse(typed);
        assert.equal(error.issues[0].message, "Enter your name.");
        assert.equal(lines("a note", { max: 60 }).parse(`${typed}\n`), "");
    }
});

test("a title keeps its script and joiners, and cannot turn round the sentence that quotes it", () => {
    const title = line("a title", { min: 1, max: 60 });
    for (const typed of ["ערב משחקים", "می\u200cخواهم", "👩\u200d👩\u200d👧", "夏祭り"]) {
        assert.equal(title.parse(typed), typed);
    }
    assert.equal(title.parse("\u202eFair"), "Fair");
});
