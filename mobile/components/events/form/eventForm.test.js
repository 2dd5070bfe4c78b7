import { describeConsequences } from "./consequences";
import { editsTo, following, readValues, valuesForCopy, valuesOf } from "./eventForm";
import { NEW_REPEAT } from "./repeatForm";
import { describeZone, findZones } from "./zones";

const NOW = "2100-03-20T12:00:00.000Z";

const event = {
    title: "Friday football",
    starts_at: "2100-03-26T19:00:30.000Z",
    ends_at: "2100-03-26T20:00:00.000Z",
    rsvp_opens_at: null,
    rsvp_closes_at: "2100-03-25T12:00:00.000Z",
    tz: "Europe/London",
    location: "Pitch 1",
    description: "",
    capacity: 10,
    fee_cents: 500,
    currency: "GBP",
    max_plus_ones: 0,
    questions: [{ id: "shirt", label: "Shirt?", options: ["Dark", "Light"] }],
    group_id: null,
    visibility: "private",
    audience: "invited",
    announce: true,
    auto_nudge: false,
    series: null,
    counts: { going: 10, waitlist: 3, maybe: 2, not_going: 4 },
};

const typing = (typed) => readValues({ ...valuesOf(event), ...typed }, event);

test("an edit holds only what was changed, read as people type it", () => {
    expect(editsTo(event, typing({}).details)).toEqual({});
    const { details } = typing({ capacity: "2,000", fee_cents: "7,50", rsvp_closes_at: "" });
    expect(editsTo(event, details)).toEqual({ capacity: 2000, fee_cents: 750, rsvp_closes_at: null });
});

test.each(["٢٠", "२०", "２０", " 20 "])("%s is 20 places", (capacity) => {
    expect(typing({ capacity }).details.capacity).toBe(20);
});

test("a long meeting link fits as the location", () => {
    const location = "https://meet.example.org/".padEnd(241, "x");
    expect(typing({ location })).toMatchObject({ details: { location } });
    expect(typing({ location }).problems).toEqual({});
});

test("each fault is put at its field", () => {
    const typed = { title: " ", capacity: "ten", fee_cents: "1,250", ends_at: "2100-03-28T01:30" };
    expect(typing(typed).problems).toEqual({
        title: "Enter a title.",
        capacity: "Enter a whole number.",
        fee_cents: "1,250 can be read two ways. Write 1250 or 1.25.",
        ends_at: "There is no 01:30 in London that day: the clocks go forward.",
    });
    expect(
        typing({ rsvp_opens_at: "2100-03-25T13:00", repeat: { ...NEW_REPEAT, every: "week", count: "105" } })
            .problems,
    ).toEqual({
        rsvp_opens_at: "Answers must open before the deadline.",
        repeat: "At most 104 dates can be made at once. Choose fewer, or no end.",
    });
});

test("the end and the deadline follow the start, and no deadline stays none", () => {
    expect(following("2100-03-26T20:00", "2100-03-26T19:00", "2100-03-27T23:30")).toBe("2100-03-28T00:30");
    expect(following("", "2100-03-26T19:00", "2100-03-27T23:30")).toBe("");
});

test("a copy is a week on by the local clock, and a copy of an old event is on the next such day", () => {
    expect(valuesForCopy(event, "2100-03-27T09:00:00.000Z")).toMatchObject({
        starts_at: "2100-04-02T19:00",
        ends_at: "2100-04-02T20:00",
        rsvp_closes_at: "2100-04-01T12:00",
    });
    expect(valuesForCopy(event, "2100-04-16T18:30:00.000Z").starts_at).toBe("2100-04-23T19:00");
});

test.each([
    [{ capacity: 12 }, "2 people will move to Going."],
    [{ capacity: null }, "3 people will move to Going."],
    [{ capacity: 1 }, "All 10 keep their place. Nobody moves up until 10 have dropped out."],
    [
        { rsvp_closes_at: "2100-03-19T12:00:00.000Z" },
        "The deadline has passed, so answers will close at once.",
    ],
    [{ description: "Dark shirts" }, ""],
])("the form says what saving %j will do", (edits, sentence) => {
    expect(describeConsequences(event, edits, NOW)).toBe(sentence);
});

test("the form says when opening answers will ask people at once", () => {
    const unopened = { ...event, rsvp_opens_at: "2100-03-21T12:00:00.000Z", was_announced: false };
    expect(describeConsequences(unopened, { rsvp_opens_at: null }, NOW)).toMatch(/will be asked now/);
});

test.each([
    ["UTC", "UTC"],
    ["Washington", "America/New_York"],
    ["calcutta", "Asia/Kolkata"],
    ["Munich, Germany", "Europe/Berlin"],
])("the zone picker finds %s", (typed, zone) => {
    expect(findZones(typed).map(({ name }) => name)).toContain(zone);
});

test("a zone's offset is the one on the event's date", () => {
    expect(describeZone("America/New_York", "2027-03-01T19:00")).toBe("New York (GMT-5)");
    expect(describeZone("America/New_York", "2027-03-20T19:00")).toBe("New York (GMT-4)");
});
