import * as kysely from "kysely";
import type { Engine } from "../migrations/columns";
import type { Statements } from "./statements";

const PARTS = {
  sqlite: [kysely.SqliteAdapter, kysely.SqliteQueryCompiler, kysely.SqliteIntrospector],
  postgres: [kysely.PostgresAdapter, kysely.PostgresQueryCompiler, kysely.PostgresIntrospector],
} as const;

interface Connection extends kysely.DatabaseConnection {
  transaction: number | null;
}

const nothing = async (): Promise<void> => {};

/** Builds each query on this thread, and leaves it to `statements` to run it. */
export function dialectOver(statements: Statements, engine: Engine): kysely.Dialect {
  let transactions = 0;
  const driver: kysely.Driver = {
    acquireConnection: async (): Promise<Connection> => ({
      transaction: null,
      executeQuery({ sql, parameters }) {
        return statements.run((this as Connection).transaction, sql, parameters as unknown[]);
      },
      streamQuery() {
        throw new Error("The store's thread does not stream rows.");
      },
    }),
    async beginTransaction(connection: Connection) {
      connection.transaction = ++transactions;
      await statements.begin(connection.transaction);
    },
    commitTransaction: ({ transaction }: Connection) => statements.end(transaction!, true),
    rollbackTransaction: ({ transaction }: Connection) => statements.end(transaction!, false),
    init: nothing,
    releaseConnection: nothing,
    destroy: nothing,
  };
  const [Adapter, Compiler, Introspector] = PARTS[engine];
  return {
    createDriver: () => driver,
    createAdapter: () => new Adapter(),
    createQueryCompiler: () => new Compiler(),
    createIntrospector: (db) => new Introspector(db),
  };
}
