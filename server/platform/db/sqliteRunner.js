import { LRUCache } from "lru-cache";

/** Runs SQL through cached statements, and gives SQLite the booleans that it lacks. */
export function createRunner(connection) {
    const statements = new LRUCache({
        max: 1000,
        memoMethod(sql) {
            const statement = connection.prepare(sql);
            return { statement, toRow: statement.reader && rowMakerFor(statement.raw().columns()) };
        },
    });

    return (sql, parameters) => {
        const { statement, toRow } = statements.memo(sql);
        const values = toArguments(parameters);
        return toRow
            ? { rows: statement.all(...values).map(toRow) }
            : { rows: [], numAffectedRows: BigInt(statement.run(...values).changes) };
    };
}

const bindable = (value) => (typeof value === "boolean" ? Number(value) : value);

/** `parameters` is a list, or a prepared query's `{ constants, named }`. */
function toArguments(parameters) {
    if (Array.isArray(parameters)) return [parameters.map(bindable)];
    const { constants, named } = parameters;
    for (const name in named) named[name] = bindable(named[name]);
    return [constants.map(bindable), named];
}

/** Filling in copies of one object is several times faster than the driver's own way of making rows. */
function rowMakerFor(columns) {
    const blank = Object.fromEntries(columns.map(({ name }) => [name, null]));
    return (cells) => {
        const row = { ...blank };
        for (let index = 0; index < cells.length; index++) {
            const { name, type } = columns[index];
            if (cells[index] !== null) row[name] = type === "boolean" ? cells[index] === 1 : cells[index];
        }
        return row;
    };
}
