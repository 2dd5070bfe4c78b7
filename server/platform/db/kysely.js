import { createRequire } from "node:module";

// Kysely is 260 files, and Node loads its CommonJS build a tenth of a second sooner than its modules.
export const {
    CompiledQuery,
    Kysely,
    Migrator,
    PostgresAdapter,
    PostgresDialect,
    sql,
    SqliteAdapter,
    SqliteIntrospector,
    SqliteQueryCompiler,
} = createRequire(import.meta.url)("kysely");
