import { CompiledQuery, type Compilable } from "kysely";
import { LRUCache } from "lru-cache";
import type { Db } from "./store";
import type { Tx } from "./transaction";

/**
 * A statement whose only parameters are its rows' values, which every row must have in one order.
 * It is built once for each number of rows, because building it costs as much as running it.
 */
export function bulkStatement<Row extends object>(
  build: (db: Db, rows: Row[]) => Compilable,
): (tx: Tx, rows: Row[]) => Promise<unknown> {
  const texts = new LRUCache<string, string>({ max: 256 });
  return ({ db, engine }, rows) => {
    const key = engine + rows.length;
    const sql = texts.get(key) ?? build(db, rows).compile().sql;
    texts.set(key, sql);
    const values: unknown[] = [];
    for (const row of rows) values.push(...Object.values(row));
    return db.executeQuery(CompiledQuery.raw(sql, values));
  };
}
