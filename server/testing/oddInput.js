import fc from "fast-check";

/* Generators of input from a JSON schema: mostly right, so that it gets deep, but for a field or two. */

const ODD_TEXT = [
    ...["", " ", "\0", "a\0b", "\ud800", "\u202e", "\r\nBcc: x@example.org", "👩‍👩‍👧‍👦", "İß", "ﷺ".repeat(60)],
    ...["%", "_", "\\", "'", '"', "%00", "%E0%A4%A", "<b>", "=1+1", "${x}", "null", "NaN", "-1", "1e400"],
    ...["__proto__", "constructor", "toString", "00000000-0000-0000-0000-000000000000", "x".repeat(6000)],
];

const ODD_TIMES = [
    ...["0000-01-01T00:00:00Z", "2000-01-01T00:00:00+23:59", "2999-12-31T23:59:59-23:59", "2999-01-01"],
    ...["2999-12-31T23:59:59.999999999Z", "2100-02-29T12:00:00Z", "2099-06-30T23:59:60Z", "+275760-09-13"],
];

const ODD_NUMBERS = [0, -1, 0.5, 1e-7, 2 ** 31 - 1, 2 ** 31, 2 ** 53 - 1, 2 ** 53, 1e308];

const ODD_SHAPES = [undefined, null, true, false, [], [[]], [null], {}, { length: 1 }, { toString: null }];

/** Cursors that decode, with keys of every wrong kind. */
const cursor = fc
    .array(fc.constantFrom(...ODD_TEXT.slice(0, 9), ...ODD_TIMES, ...ODD_NUMBERS, null), { maxLength: 3 })
    .map((key) => Buffer.from(JSON.stringify(key)).toString("base64url"));

/** Values on and just past the schema's bounds. */
function edgesOf({ maxLength, minimum, maximum, maxItems, enum: choices = [] }, usual) {
    const edges = [...choices];
    if (maxLength) edges.push("é".repeat(maxLength), "é".repeat(maxLength + 1), "😀".repeat(maxLength));
    if (minimum !== undefined) edges.push(minimum, minimum - 1);
    if (maximum !== undefined) edges.push(maximum, maximum + 1);
    if (maxItems) edges.push(Array(maxItems).fill(usual?.[0]), Array(maxItems + 1).fill(usual?.[0]));
    return edges;
}

/** `ids` are real ones, of any kind, to put where another kind belongs. */
function oddValue(name, schema, usual, ids) {
    const fitting = [...edgesOf(schema, usual), ...(schema.format === "uuid" ? ids : [])];
    if (schema.format === "date-time") fitting.push(...ODD_TIMES);
    const anything = [
        fc.constantFrom(...ODD_TEXT),
        fc.constantFrom(...ODD_NUMBERS, ...ODD_SHAPES),
        fc.oneof(fc.string({ unit: "binary" }), fc.jsonValue({ maxDepth: 2 })),
    ];
    const special = [];
    if (fitting.length > 0) special.push(fc.constantFrom(...fitting));
    if (schema.properties && usual) special.push(oddObject(schema, usual, ids));
    if (name === "cursor") special.push(cursor);
    if (schema.items) special.push(fc.array(oddValue(name, schema.items, usual?.[0], ids), { maxLength: 3 }));
    return fc.oneof(...anything, ...special.map((arbitrary) => ({ arbitrary, weight: 3 })));
}

/** A value that the schema allows. `known` has those that only the server's data can tell, by field name. */
function usualValue(name, schema, known) {
    if (name in known) return known[name];
    if (schema.enum) return schema.enum[0];
    if (schema.format === "date-time") return known.starts_at;
    if (schema.type === "boolean") return true;
    if (["integer", "number"].includes(schema.type)) return 1;
    return "Some text";
}

/** An object for the schema, in which up to two fields are odd and optional ones may be left out. */
export function oddObject({ properties = {}, required = [] }, known, ids) {
    const names = Object.keys(properties);
    if (names.length === 0) return fc.constant({});
    const usual = (name) => usualValue(name, properties[name], known);
    const right = fc.record(Object.fromEntries(names.map((name) => [name, fc.constant(usual(name))])), {
        requiredKeys: required,
    });
    const fault = fc.oneof(
        ...names.map((name) =>
            fc.tuple(fc.constant(name), oddValue(name, properties[name], usual(name), ids)),
        ),
    );
    return fc
        .tuple(right, fc.array(fault, { maxLength: 2 }))
        .map(([fields, faults]) => ({ ...fields, ...Object.fromEntries(faults) }));
}

/** Bodies that are not the JSON object that was asked for, as `{ type, payload }`. */
export const malformedBody = fc.record({
    type: fc.constantFrom("application/json", "text/plain", "image/png", "multipart/form-data", ";;", ""),
    payload: fc.oneof(
        fc.constantFrom("", "{", "null", "[]", "7", '"text"', '{"__proto__":{"a":1}}', "[".repeat(100_000)),
        fc.uint8Array().map((bytes) => Buffer.from(bytes)),
    ),
});
