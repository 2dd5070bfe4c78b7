import { Kysely, SqliteAdapter, SqliteIntrospector, SqliteQueryCompiler } from "./kysely.js";
import { Slot } from "./prepared.js";

class QueryCompiler extends SqliteQueryCompiler {
    appendValue(value) {
        this.addParameter(value);
        this.append(value instanceof Slot ? `@${value.name}` : "?");
    }

    // SQLite plans a statement again at every run if its limit is a bare parameter, which undoes the cache.
    visitLimit(node) {
        if (node.limit.kind !== "ValueNode") return super.visitLimit(node);
        this.append("limit cast(");
        this.visitNode(node.limit);
        this.append(" as integer)");
    }
}

class TransactionalDdlAdapter extends SqliteAdapter {
    // Without this, Kysely leaves a failed migration half applied.
    get supportsTransactionalDdl() {
        return true;
    }
}

// Shared by all handles, because `prepared` keeps its compiled queries under it.
const adapter = new TransactionalDdlAdapter();

/** A Kysely handle whose queries go to `run(sql, parameters)`, each after awaiting `beforeQuery()`. */
export function createHandle(run, beforeQuery = () => {}) {
    const connection = { executeQuery: async ({ sql, parameters }) => run(sql, parameters) };
    const driver = {
        async init() {},
        async acquireConnection() {
            await beforeQuery();
            return connection;
        },
        beginTransaction: async () => run("begin immediate", []),
        commitTransaction: async () => run("commit", []),
        rollbackTransaction: async () => run("rollback", []),
        async releaseConnection() {},
        async destroy() {},
    };
    return new Kysely({
        dialect: {
            createDriver: () => driver,
            createAdapter: () => adapter,
            createQueryCompiler: () => new QueryCompiler(),
            createIntrospector: (db) => new SqliteIntrospector(db),
        },
    });
}

/**
 * Gives `withWriteHandle(work)`, which runs `work(db)` and throws if it waits for anything but its own queries.
 * There is one connection, so such a write would hold up the whole server, and for ever if it waits for a read.
 */
export function createWriteHandles(run) {
    let current = createRevocableHandle(run);
    return async (work) => {
        try {
            return await withinThisTurn(work(current.db));
        } catch (error) {
            // Part of the failed write may still be running, and must not reach into the next one.
            current.revoke();
            current = createRevocableHandle(run);
            throw error;
        }
    };
}

function createRevocableHandle(run) {
    let isRevoked = false;
    const db = createHandle((sql, parameters) => {
        if (isRevoked) throw new TypeError("This write has already been undone.");
        return run(sql, parameters);
    });
    return { db, revoke: () => (isRevoked = true) };
}

/** SQLite's queries never yield to the event loop, and `nextTick` comes once no promise can continue. */
function withinThisTurn(work) {
    return new Promise((resolve, reject) => {
        let isSettled = false;
        Promise.resolve(work)
            .then(resolve, reject)
            .then(() => (isSettled = true));
        process.nextTick(() => {
            if (isSettled) return;
            reject(
                new TypeError("A write may wait only for tx.db: not for store.read(), another write or I/O."),
            );
        });
    });
}
