import { Socket } from "node:net";
import { SECOND } from "@svr/domain/time";
import { PostgresDialect, type Dialect, type PostgresPoolClient } from "kysely";
import pg from "pg";
import { StoreOutage } from "./outage";

export const ANSWER_WITHIN_MS = 5 * SECOND;

/**
 * An instance that vanishes in mid-transaction must not keep its locks. PgBouncer refuses this as
 * a startup parameter, and in transaction mode keeps nothing that is set for a session.
 */
export const BEGIN = "begin; set local idle_in_transaction_session_timeout = '10s'";

/** A broken connection also fails its query, which is where it is reported. */
export const ignore = (): void => {};

/** A connection that misses its deadline is cut, as whatever followed on it would wait too. */
export async function queryInTime(
  client: pg.Client | pg.PoolClient,
  sql: string,
  parameters?: unknown[],
): Promise<pg.QueryResult> {
  const { stream } = (client as pg.Client).connection;
  const timer = setTimeout(() => stream.destroy(new StoreOutage()), ANSWER_WITHIN_MS);
  return client.query(sql, parameters).finally(() => clearTimeout(timer));
}

/** PostgreSQL fails a whole statement for a NUL in a text, where SQLite just finds no match. */
const storable = (value: unknown): unknown =>
  typeof value === "string" ? value.replaceAll("\0", "\ufffd") : value;

export interface PostgresPool {
  dialect: Dialect;
  /** From now on each statement has a deadline. Migrations and commands take as long as they need. */
  keepDeadlines(): void;
  /** While unavailable, every statement fails at once, also those under way. */
  setAvailable(isAvailable: boolean): void;
}

export function openPostgresPool(connectionString: string): PostgresPool {
  const types = new pg.TypeOverrides();
  types.setTypeParser(pg.types.builtins.INT8, Number);
  const sockets = new Set<Socket>();
  const pool = new pg.Pool({
    connectionString,
    types,
    connectionTimeoutMillis: ANSWER_WITHIN_MS,
    keepAlive: true,
    stream() {
      const socket = new Socket();
      sockets.add(socket);
      return socket.once("close", () => sockets.delete(socket));
    },
  });
  pool.on("error", ignore).on("connect", (client) => client.on("error", ignore));
  const cutAll = (): void => sockets.forEach((socket) => socket.destroy());
  let hasDeadlines = false;
  let isAvailable = true;

  async function connect(): Promise<PostgresPoolClient> {
    if (!isAvailable) throw new StoreOutage();
    const client = await pool.connect();
    function query(text: string, parameters: unknown[]): Promise<pg.QueryResult> {
      const [sql, values] = [text === "begin" ? BEGIN : text, parameters.map(storable)];
      return hasDeadlines ? queryInTime(client, sql, values) : client.query(sql, values);
    }
    return { query, release: () => client.release() } as unknown as PostgresPoolClient;
  }

  async function end(): Promise<void> {
    const timer = setTimeout(cutAll, ANSWER_WITHIN_MS);
    await pool.end();
    clearTimeout(timer);
  }

  return {
    dialect: new PostgresDialect({ pool: { connect, end } }),
    keepDeadlines: () => void (hasDeadlines = true),
    setAvailable(now) {
      isAvailable = now;
      if (!now) cutAll();
    },
  };
}
