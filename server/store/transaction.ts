import type { Clock } from "@svr/domain/time";
import type { SelectQueryBuilder } from "kysely";
import type { Publish } from "../events/bus";
import type { Db, Store } from "./store";
import type { Tables } from "./tables";

/** Work that commits whole or not at all. It must wait on nothing but `db`. */
export interface Tx {
  db: Db;
  engine: Store["engine"];
  now(): number;
  /** Holds the selected rows until the commit. SQLite has one writer, so it needs nothing. */
  locked<Table extends keyof Tables, Row>(
    query: SelectQueryBuilder<Tables, Table, Row>,
  ): Promise<Row[]>;
  /** Nobody hears of a change before it is stored. */
  publish: Publish;
  afterCommit(task: () => void): void;
}

export type Transact = <Result>(work: (tx: Tx) => Promise<Result>) => Promise<Result>;

export function transactor(
  { db, engine }: Store,
  clock: Pick<Clock, "now">,
  publish: Publish,
): Transact {
  return async (work) => {
    const tasks: (() => void)[] = [];
    const result = await db.transaction().execute((inside) =>
      work({
        db: inside,
        engine,
        now: () => clock.now(),
        locked: (query) => (engine === "postgres" ? query.forUpdate() : query).execute(),
        publish: (channel, id, notice) => tasks.push(() => publish(channel, id, notice)),
        afterCommit: (task) => tasks.push(task),
      }),
    );
    for (const task of tasks) task();
    return result;
  };
}
