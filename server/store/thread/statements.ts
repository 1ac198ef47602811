import { CompiledQuery, type QueryResult } from "kysely";
import type { Db } from "../store";

/** A database as plain calls, which can cross between threads. The caller numbers its transactions. */
export interface Statements {
  begin(transaction: number): Promise<unknown>;
  run(transaction: number | null, sql: string, parameters: unknown[]): Promise<QueryResult<never>>;
  end(transaction: number, commits: boolean): Promise<void>;
}

interface OpenTransaction {
  db?: Db;
  end(commits: boolean): Promise<void>;
}

const ROLLBACK = new Error("rollback");

export function statementsOn(db: Db): Statements {
  const open = new Map<number, OpenTransaction>();
  return {
    begin: (id) =>
      new Promise<void>((began, failed) => {
        let decide: (commits: boolean) => void;
        const decision = new Promise<boolean>((resolve) => (decide = resolve));
        const done = db.transaction().execute(async (inside) => {
          transaction.db = inside;
          began();
          if (!(await decision)) throw ROLLBACK;
        });
        const settled = done.catch(failed);
        const transaction: OpenTransaction = {
          end(commits) {
            open.delete(id);
            decide(commits);
            return commits ? done : settled;
          },
        };
        open.set(id, transaction);
      }),
    run: (id, sql, parameters) =>
      (id === null ? db : open.get(id)!.db!).executeQuery(
        CompiledQuery.raw(sql, parameters) as CompiledQuery<never>,
      ),
    end: async (id, commits) => open.get(id)?.end(commits),
  };
}
