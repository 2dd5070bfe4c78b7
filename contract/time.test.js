import assert from "node:assert/strict";
import { test } from "node:test";
import { IANAZone } from "luxon";
import {
    describeSpan,
    describeStartOf,
    fromWallClock,
    HOUR,
    toWallClock,
    zoneCity,
    zoneNamed,
} from "./time.js";

test("a local time is read in the event's zone, also on the day the clocks go forward", () => {
    assert.deepEqual(fromWallClock("2027-03-28T10:00", "Europe/Berlin"), {
        time: "2027-03-28T08:00:00.000Z",
    });
    assert.equal(toWallClock("2027-03-28T08:00:00.000Z", "Asia/Kathmandu"), "2027-03-28T13:45");
});

test("a local time that the clocks skip is refused with the reason", () => {
    assert.deepEqual(fromWallClock("2027-03-14T02:30", "America/New_York"), {
        problem: "There is no 02:30 in New York that day: the clocks go forward.",
    });
});

test("a day that does not exist is refused", () => {
    assert.deepEqual(fromWallClock("2027-02-30T10:00", "UTC"), { problem: "Enter a date and a time." });
});

test("a span names the second day only past midnight, and the year only when it is another", (t) => {
    t.mock.timers.enable({ apis: ["Date"], now: Date.parse("2027-01-01T12:00:00Z") });
    const span = (starts_at, ends_at) => describeSpan({ starts_at, ends_at, tz: "Europe/Berlin" });
    assert.equal(span("2027-03-05T18:00:00Z", "2027-03-05T19:00:00Z"), "Fri 5 March, 19:00–20:00");
    assert.equal(
        span("2027-12-31T21:00:00Z", "2027-12-31T23:30:00Z"),
        "Fri 31 December, 22:00 – Sat 1 January 2028, 00:30",
    );
});

test("a renamed zone reads the same under both its names", () => {
    for (const zone of ["Asia/Kolkata", "Asia/Calcutta"]) {
        assert.equal(toWallClock("2030-09-03T12:00:00.000Z", zone), "2030-09-03T17:30");
    }
});

test("a zone goes by its city's present name", () => {
    assert.deepEqual(["Asia/Calcutta", "Europe/Kiev", "Etc/UTC"].map(zoneCity), ["Kolkata", "Kyiv", "UTC"]);
});

test("midnight to midnight is all day, also on a day whose clocks skip midnight", (t) => {
    t.mock.timers.enable({ apis: ["Date"], now: Date.parse("2027-01-01T12:00:00Z") });
    const day = { starts_at: "2027-06-11T23:00:00Z", ends_at: "2027-06-12T23:00:00Z", tz: "Europe/London" };
    assert.equal(describeSpan(day), "Sat 12 June, all day");
    assert.equal(describeStartOf(day), "Sat 12 June");
    assert.equal(
        describeSpan({ ...day, ends_at: "2027-06-14T23:00:00Z" }),
        "Sat 12 June – Mon 14 June, all day",
    );
    assert.equal(describeStartOf({ ...day, tz: "Europe/Berlin" }), "Sat 12 June, 01:00");
    assert.equal(
        describeSpan({
            starts_at: "2027-03-14T05:00:00Z",
            ends_at: "2027-03-15T04:00:00Z",
            tz: "America/Havana",
        }),
        "Sun 14 March, all day",
    );
});

test("a remembered offset is the engine's, in every hour around a change of the clocks", () => {
    for (const zone of ["Europe/London", "Australia/Lord_Howe", "Pacific/Auckland"]) {
        for (let time = Date.UTC(2027, 2, 26); time < Date.UTC(2027, 3, 6); time += HOUR) {
            assert.equal(zoneNamed(zone).offset(time), IANAZone.create(zone).offset(time));
        }
    }
});
