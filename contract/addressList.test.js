import assert from "node:assert/strict";
import { test } from "node:test";
import fc from "fast-check";
import { readAddressList } from "./addressList.js";

const BOTH = ["ann@example.org", "bo@example.org"];

for (const [form, text] of Object.entries({
    "commas and spaces": " Ann@Example.org ,bo@example.org, ",
    "spaces alone": "ann@example.org bo@example.org",
    "a sentence": "ann@example.org and bo@example.org.",
    "Windows lines": "\ufeffann@example.org\r\n\r\nbo@example.org\r\n",
    "quoted names": '"Lee, Ann" <ann@example.org>, “Bo; the \\"boss\\"” <bo@example.org>',
    "Outlook's names": "Lee, Ann <ann@example.org>; Ng, Bo (Sales) <bo@example.org>",
    "an address as the name": "\"old@example.org\" <ann@example.org>, 'bo@example.org' <bo@example.org>",
    "a header line": "To: Ann Lee <ann@example.org>, 吴波 <bo@example.org>",
    "spreadsheet rows": "Name\tE-mail\tPhone\nAnn Lee\tann@example.org\t0770\nBo\tbo@example.org\t",
    "a CSV file": 'First,Last,Email\nAnn,"Lee, Jr.",ann@example.org\n,,\nBo,Ng,"bo@example.org"',
    "a list with bullets": "- ann@example.org (Ann)\n2. Bo: bo@example.org",
    links: "mailto:ann@example.org, Bo <mailto:bo@example.org>",
    "wide and hidden characters": "\u202aann＠example.org\u202c，bo@example.org\u200b",
    repeats: "ann@example.org; ANN@example.org\nbo@example.org\nAnn <ann@example.org>",
    "bullets with no space": "-ann@example.org\n•bo@example.org",
    "numbers with no space": "1.ann@example.org\n2.bo@example.org",
    "names before bars": "Ann|ann@example.org\nBo Ng | bo@example.org | 0770",
    "names before brackets": "Ann Lee (ann@example.org), Bo Ng [mailto:bo@example.org]",
    "names before dashes": "Ann Lee - ann@example.org\nBo-Ra Ng – bo@example.org",
    "names with initials": "Ann B. Lee <ann@example.org> Dr. Bo <bo@example.org>",
    "links with a subject": "mailto:ann@example.org?subject=Hi\nMAILTO:bo%40example.org",
    "a column under its heading": "Guests\nE-mail address\nann@example.org\n\nbo@example.org",
    "a CSV file with no heading": "Ann,ann@example.org,0770\nBo,bo@example.org,",
    "Excel's semicolons, under a title":
        "sep=;\r\nGuests;;\r\nName;E-Mail;Fee\r\nAnn;ann@example.org;1,50\r\nBo;bo@example.org;2\r\n",
    "a row with two addresses": "Name,Email,Other email\nAnn and Bo,ann@example.org,bo@example.org",
    "Google's contacts": [
        "First Name,Notes,Labels,E-mail 1 - Label,E-mail 1 - Value,Phone 1 - Value,Website 1 - Value",
        'Ann,"Ask cy@example.org,\nher assistant",* myContacts,* Home,ann@example.org ::: bo@example.org,,example.org',
        "Di,,* myContacts,,,+44 7700 900123,",
    ].join("\r\n"),
    "Thunderbird's contacts": [
        "First Name,Last Name,Display Name,Primary Email,Secondary Email,Screen Name,Web Page 1,",
        'Ann,Lee,"Lee, Ann",ann@example.org,,@ann,https://example.org,',
        "Bo,Ng,Bo Ng,,bo@example.org,,,",
    ].join("\n"),
    "contact cards": [
        "BEGIN:VCARD\r\nVERSION:3.0\r\nN:Lee;Ann;;;\r\nEMAIL;TYPE=INTERNET,HOME:ann@exam\r\n ple.org\r\nEND:VCARD",
        "BEGIN:VCARD\r\nitem1.EMAIL;type=pref:bo@example.org\r\nIMPP:xmpp:cy@example.org\r\nEND:VCARD",
    ].join("\r\n"),
    "lines from contact cards": "EMAIL;TYPE=work:ann@example.org\nEMAIL:bo@example.org",
})) {
    test(`reads ${form}`, () => assert.deepEqual(readAddressList(text), { addresses: BOTH, unreadable: [] }));
}

test("keeps the punctuation that belongs to an address", () => {
    assert.deepEqual(readAddressList("o’neil+five.a-side@example.co.uk").addresses, [
        "o'neil+five.a-side@example.co.uk",
    ]);
});

test("names each entry that is not an address, and guesses at none", () => {
    const unreadable = ["cy", "di@example", "ed lee@example.org", "flo@@example.org", "gus@example .org"];
    assert.deepEqual(readAddressList([BOTH[0], ...unreadable, BOTH[1]].join(", ")), {
        addresses: BOTH,
        unreadable,
    });
});

test("names a spreadsheet's row that has no address", () => {
    assert.deepEqual(readAddressList("Ann\tann@example.org\nCy\tcy.example.org"), {
        addresses: [BOTH[0]],
        unreadable: ["Cy\tcy.example.org"],
    });
});

test("finds every address, in any mix of forms and separators", () => {
    const entry = fc.record({
        address: fc.stringMatching(/^[a-z]{1,8}@[a-z]{1,8}\.org$/),
        form: fc.constantFrom("%", "<%>", "Zoë Ng <%>", '"Ng, Zoë" <%>', "% (Zoë)"),
        separator: fc.constantFrom(",", ", ", "; ", "\n", "\r\n", "\t", ",\n"),
    });
    fc.assert(
        fc.property(fc.array(entry), (entries) => {
            const text = entries.map(
                ({ address, form, separator }) => form.replace("%", address) + separator,
            );
            const addresses = [...new Set(entries.map(({ address }) => address))];
            assert.deepEqual(readAddressList(text.join("")), { addresses, unreadable: [] });
        }),
        { seed: 31, numRuns: 500 },
    );
});

test("a comma or semicolon that may be a mistyped dot gives no address", () => {
    for (const slips of [
        ["b,c@example.org", "d@example.co,uk"],
        ["b;c@example.org", "d@example,co.uk"],
        ["cy,ng@example.org", "di,ray@example.org"],
        ["cy@example.co,uk", "di@example.co,uk"],
    ]) {
        for (const separator of ["\n", ", ", "; "]) {
            assert.deepEqual(readAddressList(slips.join(separator)), { addresses: [], unreadable: slips });
            assert.deepEqual(readAddressList([BOTH[0], ...slips].join(separator)), {
                addresses: [BOTH[0]],
                unreadable: slips,
            });
        }
    }
});

test("names a table's row that has a cell too many", () => {
    const slips = ["Cy,cy,ng@example.org", "Di,di@example.co,uk"];
    assert.deepEqual(readAddressList(["Name,Email", "Ann,ann@example.org", ...slips].join("\n")), {
        addresses: [BOTH[0]],
        unreadable: slips,
    });
});

test("names an address that begins with a dot, or with what may be its number in a list", () => {
    const unreadable = ["1.cy@example.org", ".di@example.org", "ed..ng@example.org"];
    assert.deepEqual(readAddressList([BOTH[0], ...unreadable].join("\n")), {
        addresses: [BOTH[0]],
        unreadable,
    });
    assert.deepEqual(readAddressList("<1.cy@example.org>").addresses, ["1.cy@example.org"]);
});

test("one slip of a key, in any address of a list, never gives an address that was not meant", () => {
    const address = fc.stringMatching(/^[a-z]{1,6}\.[a-z]{1,6}@[a-z]{2,6}\.co\.uk$/);
    const slip = fc.record({ dot: fc.nat(2), key: fc.constantFrom(",", ";", " ") });
    const lists = fc.array(fc.record({ address, slip: fc.option(slip) }), { minLength: 1, maxLength: 5 });
    const mistyped = ({ address, slip }) => {
        let dots = 0;
        return address.replace(/\./g, () => (dots++ === slip?.dot ? slip.key : "."));
    };
    fc.assert(
        fc.property(lists, fc.constantFrom("\n", "\r\n", ", ", "; "), (entries, separator) => {
            const { addresses, unreadable } = readAddressList(entries.map(mistyped).join(separator));
            const meant = entries.filter((entry) => !entry.slip).map((entry) => entry.address);
            assert.deepEqual(addresses, [...new Set(meant)]);
            assert.deepEqual(
                new Set(unreadable),
                new Set(entries.filter((entry) => entry.slip).map(mistyped)),
            );
        }),
        { seed: 7, numRuns: 1000 },
    );
});
