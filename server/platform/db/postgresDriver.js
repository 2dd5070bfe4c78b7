import pg from "pg";

/**
 * Kysely's driver for a pool of pipelining clients. Unlike Kysely's own, it makes `prepared` queries cheap:
 * PostgreSQL keeps their plans under their names, and those that only write take no round trip.
 */
export function createDriver(pool) {
    return {
        async init() {},
        acquireConnection: async () => new Connection(await pool.connect()),
        beginTransaction: (connection, settings) => connection.begin(settings),
        commitTransaction: (connection) => connection.commit(),
        rollbackTransaction: (connection) => connection.rollBack(),
        releaseConnection: async (connection) => connection.release(),
        destroy: () => pool.end(),
    };
}

class Connection {
    #client;
    #inTransaction = false;
    /** What was sent without waiting. Whatever follows it fails with the first error. */
    #sentAhead = [];

    constructor(client) {
        this.#client = client;
    }

    async executeQuery({ sql: text, parameters: values, name, onlyWrites }) {
        if (onlyWrites && this.#inTransaction) {
            this.#sendAhead(text, values, name);
            return { rows: [] };
        }
        const results = await Promise.all([...this.#sentAhead.splice(0), this.#send(text, values, name)]);
        const { rows, rowCount } = results.at(-1);
        return { rows, numAffectedRows: BigInt(rowCount ?? 0) };
    }

    /** It is held back for a moment, so that it leaves in one packet with the next query. */
    #sendAhead(...query) {
        const { stream } = this.#client.connection;
        stream.cork();
        process.nextTick(() => stream.uncork());
        this.#sentAhead.push(this.#send(...query));
        this.#sentAhead.at(-1).catch(() => {});
    }

    /** The name is set afterwards because pg's copying of an options object is slow. */
    #send(text, values, name) {
        return new Promise((resolve, reject) => {
            const query = new pg.Query(text, values, (error, result) =>
                error ? reject(error) : resolve(result),
            );
            this.#client.query(Object.assign(query, { name }));
        });
    }

    async begin({ isolationLevel, accessMode = "" }) {
        const isolation = isolationLevel ? `isolation level ${isolationLevel}` : "";
        this.#sendAhead(`begin ${isolation} ${accessMode}`);
        this.#inTransaction = true;
    }

    async commit() {
        await Promise.all(this.#sentAhead.splice(0));
        const { command } = await this.#client.query("commit");
        this.#inTransaction = false;
        if (command !== "COMMIT")
            throw new Error("A transaction went on after one of its queries had failed.");
    }

    /** It fails only when the connection is lost, and then the error that led here says more. */
    async rollBack() {
        await this.#client.query("rollback").then(
            () => (this.#inTransaction = false),
            () => {},
        );
    }

    /** The pool closes a client that is released with `true`. */
    release() {
        this.#client.release(this.#inTransaction);
    }
}
