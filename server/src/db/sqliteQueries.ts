import type { Database, Statement } from "better-sqlite3";
import type { CompiledQuery, DatabaseConnection, Driver, QueryResult } from "kysely";

import { Kysely, SqliteAdapter, SqliteIntrospector, SqliteQueryCompiler } from "kysely";

import type { Queries } from "./tables";

type Runner = <Row>(query: CompiledQuery) => QueryResult<Row>;

const MAX_CACHED_STATEMENTS = 500;

function unsupported(): never {
  throw new Error("Use Store.write for transactions, and pages in place of streams.");
}

/** Runs queries on one connection, preparing each statement once. */
export function runnerOn(file: Database): Runner {
  const statements = new Map<string, Statement>();
  return <Row>({ sql, parameters }: CompiledQuery): QueryResult<Row> => {
    let statement = statements.get(sql);
    if (!statement) {
      if (statements.size === MAX_CACHED_STATEMENTS) statements.clear();
      statements.set(sql, (statement = file.prepare(sql)));
    }
    if (statement.reader) return { rows: statement.all(parameters) as Row[] };
    return { rows: [], numAffectedRows: BigInt(statement.run(parameters).changes) };
  };
}

/** Kysely's own driver queues callers behind a lock, which a synchronous query does not need. */
export function queriesOver(run: Runner): Queries {
  const connection: DatabaseConnection = {
    executeQuery: async (query) => run(query),
    streamQuery: unsupported,
  };

  const driver: Driver = {
    init: async () => {},
    acquireConnection: async () => connection,
    releaseConnection: async () => {},
    beginTransaction: unsupported,
    commitTransaction: unsupported,
    rollbackTransaction: unsupported,
    destroy: async () => {},
  };

  return new Kysely({
    dialect: {
      createDriver: () => driver,
      createAdapter: () => new SqliteAdapter(),
      createQueryCompiler: () => new SqliteQueryCompiler(),
      createIntrospector: (db) => new SqliteIntrospector(db),
    },
  });
}
