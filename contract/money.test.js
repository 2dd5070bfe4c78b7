import assert from "node:assert/strict";
import { test } from "node:test";
import fc from "fast-check";
import { LIMITS } from "./limits.js";
import { currencyOfZone } from "./currencies.js";
import { amountAsTyped, describeAmount } from "./money.js";
import { currencyTyped, parseAmount } from "./typedMoney.js";

test("amounts are read as people type them", () => {
    const cases = [
        ["15", "GBP", 1500],
        ["15.5", "GBP", 1550],
        ["15,50", "EUR", 1550],
        [".5", "GBP", 50],
        ["15.", "GBP", 1500],
        ["1,250.00", "USD", 125000],
        ["1.250,00", "EUR", 125000],
        ["1 250,50 €", "EUR", 125050],
        ["CHF 1’250.-", "CHF", 125000],
        ["1,25,000.00", "INR", 12500000],
        [" £ 19.99 ", "GBP", 1999],
        ["15 gbp", "GBP", 1500],
        ["１，５００", "JPY", 1500],
        ["1.250", "KWD", 1250],
        ["₹500", "INR", 50000],
        ["Rs.500/-", "INR", 50000],
        ["50 zł", "PLN", 5000],
        ["50 kr", "SEK", 5000],
        ["50:-", "SEK", 5000],
        ["kr. 49,50", "DKK", 4950],
        ["$15", "CAD", 1500],
        ["$15", "JMD", 1500],
        ["$15 CAD", "CAD", 1500],
        ["£.50", "GBP", 50],
        ["٢٠", "EGP", 2000],
        ["\u200f١٬٢٥٠٫٥٠ ج.م", "EGP", 125050],
        ["५००", "INR", 50000],
    ];
    for (const [typed, currency, cents] of cases)
        assert.deepEqual(parseAmount(typed, currency), { cents }, typed);
});

test("an amount that can be read two ways gets a message with both", () => {
    assert.deepEqual(parseAmount("1,250", "GBP"), {
        problem: "1,250 can be read two ways. Write 1250 or 1.25.",
    });
    assert.match(parseAmount("1.250", "EUR").problem, /two ways/);
});

test("what is not an amount is never guessed at", () => {
    for (const typed of ["", "free", "-5", "1e3", "15 50", "15€50", "1,2,3", "1.2.3", "0.125"]) {
        assert.equal(typeof parseAmount(typed, "EUR").problem, "string", typed);
    }
    assert.deepEqual(parseAmount("15.5", "JPY"), { problem: "JPY has no decimal places." });
});

test("every amount that is shown reads back the same", () => {
    const currencies = fc.constantFrom("GBP", "USD", "CAD", "BRL", "JPY", "KWD", "SEK", "INR");
    const readsBack = fc.property(fc.nat(LIMITS.cents), currencies, (cents, currency) => {
        assert.deepEqual(parseAmount(amountAsTyped(cents, currency), currency), { cents });
        assert.deepEqual(parseAmount(describeAmount(cents, currency), currency), { cents });
    });
    fc.assert(readsBack, { seed: 1, numRuns: 1000 });
});

test("a minor unit is the standard's, whatever the engine would show", () => {
    assert.deepEqual(parseAmount("3000", "HUF"), { cents: 300_000 });
    assert.deepEqual(parseAmount("3000", "IQD"), { cents: 3_000_000 });
});

test("an amount in another currency is refused with the reason", () => {
    for (const typed of ["€15", "¥1500", "15 EUR", "$15", "US$15", "50 kr"])
        assert.match(parseAmount(typed, "GBP").problem, /another currency.* in GBP/, typed);
    assert.match(parseAmount("US$15", "CAD").problem, /another currency/);
});

test("a sign names its currency, and the chosen one wherever it can mean that", () => {
    const cases = [
        ["€15", "GBP", "EUR"],
        ["¥1500", "GBP", "JPY"],
        ["¥15", "CNY", "CNY"],
        ["₹500", "USD", "INR"],
        ["$15", "AUD", "AUD"],
        ["$15 NZD", "AUD", "NZD"],
        ["15 chf", "EUR", "CHF"],
        ["15", "GBP", "GBP"],
        ["15 each", "GBP", "GBP"],
    ];
    for (const [typed, chosen, meant] of cases) assert.equal(currencyTyped(typed, chosen), meant, typed);
});

test("an amount beyond the limit says so", () => {
    for (const typed of ["99999999", "9".repeat(30)])
        assert.deepEqual(parseAmount(typed, "GBP"), { problem: "That amount is too large." });
});

test("a device that names no currency gets that of its time zone", () => {
    const zones = ["Asia/Calcutta", "Europe/Warsaw", "Europe/Paris", "Australia/Perth", "America/Chicago"];
    assert.deepEqual(zones.map(currencyOfZone), ["INR", "PLN", "EUR", "AUD", "USD"]);
});
