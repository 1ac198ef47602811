import { RIDES_TO_LEARN_FROM } from "@svr/domain/range";
import { batteryUsedBy, deadlineOf, isWorthKeeping, outlineOf } from "@svr/domain/rides/recorder";
import { progressSchema, type Stretch, type Trace } from "@svr/domain/rides/recorder";
import { MAX_REPORT_AGE_MS } from "@svr/domain/telemetry/report";
import { sql } from "kysely";
import { z } from "zod";
import { bulkStatement } from "../store/bulk";
import { newId } from "../store/ids";
import type { Tx } from "../store/transaction";
import { joinPart, pack, SAMPLES_PER_PART, splitPart } from "./samples";
import type { RideRow, RideTables } from "./tables";

/** Keeps a statement's parameters under both stores' limits. */
const ROWS_PER_INSERT = 1000;

type Part = RideTables["ridePoints"];

/** What a ride's row keeps from one save to the next. */
export type RideBase = Pick<RideRow, "id" | "vehicleId" | "name" | "status" | "parts" | "tail">;

export interface RideChange extends Stretch {
  base: RideBase;
  /** The vehicle has begun a later ride, so this one is over whatever the time. */
  isFollowed: boolean;
}

export const NO_POINTS = { parts: 0, tail: "[]" };

export const newRide = (vehicleId: string): RideBase => ({
  id: newId(),
  vehicleId,
  name: null,
  status: "recording",
  ...NO_POINTS,
});

const storedProgress = z.compile(progressSchema);

export function traceOf({
  riderId,
  startedAt,
  lastAt,
  distanceM,
  progress,
  status,
}: RideRow): Trace {
  const columns = { riderId, startedAt, lastAt, distanceM, isDeleted: status === "deleted" };
  return Object.assign(storedProgress.parse(JSON.parse(progress)), columns);
}

function fateOf(change: RideChange, now: number): Pick<RideRow, "status" | "dueAt"> {
  const endsAt = deadlineOf(change.trace);
  const beyondReachAt = endsAt + MAX_REPORT_AGE_MS;
  if (change.base.status === "deleted") return { status: "deleted", dueAt: beyondReachAt };
  if (now < endsAt && !change.isFollowed) return { status: "recording", dueAt: endsAt };
  if (isWorthKeeping(change.trace)) return { status: "completed", dueAt: null };
  return { status: "too_short", dueAt: beyondReachAt };
}

/** Gives the ride's new row, and adds the parts that its samples have filled to `filled`. */
function rowAfter(change: RideChange, now: number, filled: Part[]): RideRow {
  const { id, vehicleId, name } = change.base;
  const { status, dueAt } = fateOf(change, now);
  const trace = status === "deleted" ? outlineOf(change.trace) : change.trace;
  const { riderId, startedAt, lastAt, distanceM } = trace;
  const tail = splitPart(change.base.tail);
  let { parts } = change.base;
  for (const sample of status === "deleted" ? [] : change.samples) {
    if (tail.push(JSON.stringify(pack(sample))) < SAMPLES_PER_PART) continue;
    filled.push({ rideId: id, part: parts++, samples: joinPart(tail.splice(0)) });
  }
  return {
    id,
    vehicleId,
    riderId,
    name,
    status,
    dueAt,
    startedAt,
    lastAt,
    distanceM,
    usedPct: batteryUsedBy(trace),
    parts,
    progress: JSON.stringify(storedProgress.parse(trace)),
    tail: joinPart(tail),
  };
}

/** Sets each vehicle's km per percent: the totals of its last rides that used any battery. */
export async function learnRange(tx: Tx, vehicleIds: string[]): Promise<void> {
  const kmPerPct = sql<number | null>`(
    select sum("distanceM") / 1000 / sum("usedPct") from (
      select "distanceM", "usedPct" from "rides"
      where "vehicleId" = "vehicles"."id" and "status" = 'completed' and "usedPct" > 0
      order by "startedAt" desc limit ${RIDES_TO_LEARN_FROM}
    ) as "recent")`;
  await tx.db.updateTable("vehicles").set({ kmPerPct }).where("id", "in", vehicleIds).execute();
}

const upsertRides = bulkStatement<RideRow>((db, rows) =>
  db
    .insertInto("rides")
    .values(rows)
    .onConflict((conflict) =>
      conflict.column("id").doUpdateSet(({ ref }) => ({
        status: ref("excluded.status"),
        lastAt: ref("excluded.lastAt"),
        dueAt: ref("excluded.dueAt"),
        distanceM: ref("excluded.distanceM"),
        usedPct: ref("excluded.usedPct"),
        parts: ref("excluded.parts"),
        progress: ref("excluded.progress"),
        tail: ref("excluded.tail"),
      })),
    ),
);

/** Stores rides of any number of locked vehicles, in at most three statements as a rule. */
export async function saveRides(tx: Tx, changes: RideChange[]): Promise<void> {
  if (changes.length === 0) return;
  const parts: Part[] = [];
  const rows = changes.map((change) => rowAfter(change, tx.now(), parts));
  await upsertRides(tx, rows);
  while (parts.length > 0) {
    await tx.db.insertInto("ridePoints").values(parts.splice(0, ROWS_PER_INSERT)).execute();
  }
  const vehicleIds = rows
    .filter((row, index) => [row.status, changes[index]?.base.status].includes("completed"))
    .map(({ vehicleId }) => vehicleId);
  if (vehicleIds.length > 0) await learnRange(tx, vehicleIds);
}
