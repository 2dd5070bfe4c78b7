class Slot {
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

function compile(build, db) {
    const compiled = build(db, slots).compile(db);
    if (!statementNames.has(compiled.sql)) statementNames.set(compiled.sql, `query_${statementNames.size}`);
    return compiled;
}

/**
 * For queries on hot paths, where building and planning cost more than running. `build(db, slots)` runs once
 * for each database, and its slots are filled from the values of each call. Resolves to the rows.
 */
export function prepared(build) {
    const compiledFor = new WeakMap();
    return async (db, values) => {
        const { adapter } = db.getExecutor();
        if (!compiledFor.has(adapter)) compiledFor.set(adapter, compile(build, db));
        const query = compiledFor.get(adapter);
        const parameters = query.parameters.map((value) =>
            value instanceof Slot ? value.fill(values) : value,
        );
        return (await db.executeQuery({ ...query, parameters })).rows;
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
