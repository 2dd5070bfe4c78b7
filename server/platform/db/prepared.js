import { SqliteAdapter } from "./kysely.js";

export class Slot {
    constructor(name) {
        this.name = name;
    }

    fill(values) {
        const value = values[this.name];
        // Both drivers would send null, and the query would quietly match nothing.
        if (value === undefined) throw new TypeError(`A prepared query has no value for "${this.name}".`);
        return value;
    }
}

const slots = new Proxy({}, { get: (_, name) => new Slot(name) });

/** A name for the SQL of each prepared query. */
export const statementNames = new Map();

const isSlot = (parameter) => parameter instanceof Slot;

const fillInOrder = (parameters) => (values) =>
    parameters.map((parameter) => (isSlot(parameter) ? parameter.fill(values) : parameter));

/** On SQLite, slots are named parameters: the access rules repeat one id dozens of times, and it is bound once. */
function fillByName(parameters) {
    const constants = parameters.filter((parameter) => !isSlot(parameter));
    const distinct = new Map(parameters.filter(isSlot).map((slot) => [slot.name, slot]));
    return (values) => {
        const named = {};
        for (const slot of distinct.values()) named[slot.name] = slot.fill(values);
        return { constants, named };
    };
}

function compile(build, db, adapter) {
    const { sql, query, queryId, parameters } = build(db, slots).compile(db);
    if (!statementNames.has(sql)) statementNames.set(sql, `query_${statementNames.size}`);
    const fill = (adapter instanceof SqliteAdapter ? fillByName : fillInOrder)(parameters);
    return (values) => ({ sql, query, queryId, parameters: fill(values) });
}

/**
 * For queries on hot paths, where building and planning cost more than running. `build(db, slots)` runs once
 * for each database, and its slots are filled from the values of each call. Resolves to the rows.
 */
export function prepared(build) {
    const compiledFor = new WeakMap();
    return async (db, values) => {
        const { adapter } = db.getExecutor();
        if (!compiledFor.has(adapter)) compiledFor.set(adapter, compile(build, db, adapter));
        return (await db.executeQuery(compiledFor.get(adapter)(values))).rows;
    };
}

/** A family of prepared queries: `buildFor(...names)` gives the `build` of each, on its first use. */
export function preparedFor(buildFor) {
    const family = new Map();
    return (...names) => {
        const key = names.join();
        if (!family.has(key)) family.set(key, prepared(buildFor(...names)));
        return family.get(key);
    };
}

/** Slots for each of the columns, for a prepared insert or update. */
export const slotsFor = (columns) => Object.fromEntries(columns.map((column) => [column, slots[column]]));
