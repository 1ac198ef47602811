import { setTimeout as pause } from "node:timers/promises";
import type { Services } from "../feature";
import { requireWholeBus } from "../http/availability";
import { newId } from "../store/ids";

/** A small write can still fit into a page of a store that has no room for a ride's points. */
const FILLER = "x".repeat(32 * 1024);
/** Anyone may ask, so the writes are rationed. */
const REST_MS = 100;

/** Gives a check that passes only if the store takes a write, and the bus a notice, right now. */
export function createHealthCheck({ transact, bus }: Services): () => Promise<void> {
  let rested: Promise<unknown> = Promise.resolve();
  let next: Promise<void> | null = null;

  async function probe(): Promise<void> {
    next = null;
    const id = newId();
    const write = transact(async ({ db }) => {
      await db.insertInto("healthProbes").values({ id, filler: FILLER }).execute();
      await db.deleteFrom("healthProbes").where("id", "=", id).execute();
    });
    await Promise.all([write, bus.ping()]);
    requireWholeBus(bus);
  }

  // Callers share a probe, but only one that starts after they asked.
  return () => {
    if (next) return next;
    next = rested.then(probe);
    rested = next.catch(() => {}).then(() => pause(REST_MS));
    return next;
  };
}
