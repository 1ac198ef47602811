import { setTimeout as pause } from "node:timers/promises";
import { SECOND } from "@svr/domain/time";
import pg from "pg";
import { ANSWER_WITHIN_MS, BEGIN, ignore, queryInTime } from "./postgres";

/** Any number will do, as long as every instance uses the same. */
const SERVER_LOCK = 0x53_56_52;
const LOCK_NOT_AVAILABLE = "55P03";
const CHECK_EVERY_MS = SECOND / 2;

/** The lock belongs to a transaction that stays open, which PgBouncer keeps on one connection. */
async function takeLock(connectionString: string, isShared: boolean): Promise<pg.Client> {
  const client = new pg.Client({ connectionString, connectionTimeoutMillis: ANSWER_WITHIN_MS });
  await client.on("error", ignore).connect();
  const lock = `pg_advisory_xact_lock${isShared ? "_shared" : ""}(${SERVER_LOCK})`;
  try {
    await queryInTime(client, `${BEGIN}; set local lock_timeout = '2s'; select ${lock}`);
    return client;
  } catch (error) {
    client.connection.stream.destroy();
    if ((error as pg.DatabaseError).code !== LOCK_NOT_AVAILABLE) throw error;
    const message = "A server is already running on this database. Several need REDIS_URL on each.";
    throw new Error(message, { cause: error });
  }
}

/**
 * Instances may share a database only if Redis joins them; without it, commands would go astray.
 * A claim that is lost, as when PostgreSQL restarts or freezes, is taken again. `onChange` hears
 * why it is not held, and null once it is.
 */
export async function claimPostgres(
  connectionString: string,
  isJoined: boolean,
  onChange: (loss: Error | null) => void = ignore,
): Promise<() => void> {
  let holder: pg.Client | null = null;
  let isReleased = false;
  async function take(): Promise<void> {
    const client = await takeLock(connectionString, isJoined);
    // PostgreSQL can restart between two checks, and must not be used until it is claimed again.
    holder = client.on("error", (error) => holder === client && onChange(error));
  }
  function letGo(): void {
    holder?.connection.stream.destroy();
    holder = null;
  }

  async function keep(): Promise<void> {
    while (!isReleased) {
      try {
        if (holder) await queryInTime(holder, "select 1");
        else await take();
        onChange(null);
      } catch (error) {
        letGo();
        if (!isReleased) onChange(error as Error);
      }
      if (!isReleased) await pause(CHECK_EVERY_MS, undefined, { ref: false });
    }
    letGo();
  }
  await take();
  void keep();
  return () => {
    isReleased = true;
    letGo();
  };
}
