import { wasArmedAt } from "@svr/domain/anti-theft/guard";
import { COMMAND_TIMEOUT_MS } from "@svr/domain/commands";
import { continueRide, redoRides } from "@svr/domain/rides/late";
import type { Ignition, RedoneRide, Riders } from "@svr/domain/rides/late";
import { sampleOf, SILENCE_MS, type Sample, type Stretch } from "@svr/domain/rides/recorder";
import { HOUR } from "@svr/domain/time";
import type { Services, VehicleReadings } from "../feature";
import { newId } from "../store/ids";
import { inSteps } from "../store/steps";
import type { VehicleRow } from "../store/tables";
import type { Tx } from "../store/transaction";
import { lockDevice } from "../vehicles/device-state";
import { pack, readLateSample, readSamples, SAMPLES_PER_PART } from "./samples";
import {
  learnRange,
  newRide,
  NO_POINTS,
  saveRides,
  traceOf,
  type RideBase,
  type RideChange,
} from "./save";
import type { RideRow } from "./tables";

/** One transaction takes this much of a backlog, so that it never holds up a command for long. */
const SPAN_AT_ONCE_MS = HOUR;
/** So much of a ride's end is read to find copies and jumps among the samples that follow it. */
const LAST_PARTS_READ = 10;

type StoredRide = Stretch & { row: RideRow };
type ChangedRide = Omit<RideChange, "isFollowed">;

/**
 * A late report can lengthen, split or join rides, which means recording them again. The sweep
 * does that once for all that have gathered, so here they are only put by.
 */
export async function putByLate(tx: Tx, batch: VehicleReadings[]): Promise<void> {
  const rows = batch.flatMap(({ vehicle, readings }) =>
    readings
      .filter(({ late }) => late)
      .map((reading) => ({
        id: newId(),
        vehicleId: vehicle.id,
        at: reading.at,
        sample: JSON.stringify(pack(sampleOf(reading, vehicle.ownerId))),
      })),
  );
  if (rows.length > 0) await tx.db.insertInto("lateSamples").values(rows).execute();
}

async function takeOldestLate(tx: Tx, vehicleId: string): Promise<Sample[]> {
  const oldest = tx.db
    .selectFrom("lateSamples")
    .select((eb) => eb(eb.fn.min<number>("at"), "+", SPAN_AT_ONCE_MS).as("until"))
    .where("vehicleId", "=", vehicleId);
  const rows = await tx.db
    .deleteFrom("lateSamples")
    .where("vehicleId", "=", vehicleId)
    .where("at", "<", oldest)
    .returningAll()
    .execute();
  return rows.sort((a, b) => a.at - b.at || (a.id < b.id ? -1 : 1)).map(readLateSample);
}

/** The rides that reach into the span, oldest first, and whether one follows them. */
async function ridesAround(
  { db }: Tx,
  vehicleId: string,
  [from, to]: [number, number],
): Promise<{ rows: RideRow[]; hasLater: boolean }> {
  const rides = db.selectFrom("rides").selectAll().where("vehicleId", "=", vehicleId);
  const before = rides.where("startedAt", "<", from).orderBy("startedAt", "desc");
  const within = rides.where("startedAt", ">=", from).where("startedAt", "<=", to);
  const rows = [
    ...(await before.orderBy("id", "desc").limit(1).execute()).filter((row) => row.lastAt >= from),
    ...(await within.orderBy("startedAt").orderBy("id").execute()),
  ];
  const later = await rides.where("startedAt", ">", to).limit(1).execute();
  return { rows, hasLater: later.length > 0 };
}

const ignitionsIn = (tx: Tx, vehicleId: string, from: number, to: number): Promise<Ignition[]> =>
  tx.db
    .selectFrom("commands")
    .innerJoin("users", "users.id", "commands.actorId")
    .select(["actorId as userId", "commands.createdAt as at"])
    .where("vehicleId", "=", vehicleId)
    .where("commands.createdAt", ">=", from - COMMAND_TIMEOUT_MS)
    .where("commands.createdAt", "<=", to + COMMAND_TIMEOUT_MS)
    .where("type", "=", "ignition_on")
    .where("status", "!=", "failed")
    .execute();

/** A ride keeps the ID and name that people have seen, and a deleted one stays deleted. */
function baseFor({ origins }: RedoneRide<StoredRide>, vehicleId: string): RideBase {
  const rows = origins.map(({ row }) => row);
  const kept =
    rows.find(({ status }) => status === "completed") ??
    rows.find(({ status }) => status === "deleted") ??
    rows[0];
  if (!kept) return newRide(vehicleId);
  return { ...kept, ...NO_POINTS, name: rows.find(({ name }) => name)?.name ?? null };
}

/** Removes the rides, and gives them as they are recorded again with the late samples. */
async function redone(
  { db }: Tx,
  vehicleId: string,
  rows: RideRow[],
  late: Sample[],
  riders: Riders,
): Promise<ChangedRide[]> {
  const known: StoredRide[] = [];
  for (const row of rows) {
    known.push({ row, trace: traceOf(row), samples: await readSamples(db, row) });
  }
  const ids = rows.map(({ id }) => id);
  if (ids.length > 0) await db.deleteFrom("rides").where("id", "in", ids).execute();
  return redoRides(known, late, riders).map((ride) => ({
    ...ride,
    base: baseFor(ride, vehicleId),
  }));
}

/** Each hour of a long backlog follows the ride that the last one left, which is not read again. */
async function continued(
  { db }: Tx,
  row: RideRow,
  late: Sample[],
  riders: Riders,
): Promise<ChangedRide[]> {
  const from = Math.max(0, row.parts - LAST_PARTS_READ) * SAMPLES_PER_PART;
  const ride = { trace: traceOf(row), samples: await readSamples(db, row, from) };
  return continueRide(ride, late, riders).map((stretch, index) => ({
    ...stretch,
    base: index === 0 ? row : newRide(row.vehicleId),
  }));
}

/** Takes the vehicle's oldest late samples, and gives the time up to which none is left. */
async function workIn(tx: Tx, { id: vehicleId, deviceId, ownerId }: VehicleRow): Promise<number> {
  const { snapshot } = await lockDevice(tx, deviceId);
  const late = await takeOldestLate(tx, vehicleId);
  if (late.length === 0) return Infinity;
  for (const sample of late) sample.isArmed = wasArmedAt(snapshot, sample.at);
  const [from, to] = [late[0]!.at - SILENCE_MS, late.at(-1)!.at + SILENCE_MS];
  const { rows, hasLater } = await ridesAround(tx, vehicleId, [from, to]);
  const [first] = rows;
  const ignitions = await ignitionsIn(tx, vehicleId, Math.min(from, first?.startedAt ?? from), to);
  const riders = { ignitions, ownerId };
  const rides =
    rows.length === 1 && first!.status !== "deleted" && first!.lastAt < late[0]!.at
      ? await continued(tx, first!, late, riders)
      : await redone(tx, vehicleId, rows, late, riders);
  await saveRides(
    tx,
    rides.map((ride, index) => ({ ...ride, isFollowed: hasLater || index < rides.length - 1 })),
  );
  await learnRange(tx, [vehicleId]);
  return late.at(-1)!.at;
}

export async function workInLate({ db, transact }: Services): Promise<void> {
  const waiting = db
    .selectFrom("lateSamples")
    .select(({ fn }) => ["vehicleId", fn.max<number>("at").as("newestAt")])
    .groupBy("vehicleId")
    .as("waiting");
  const vehicles = await db
    .selectFrom(waiting)
    .innerJoin("vehicles", "vehicles.id", "waiting.vehicleId")
    .selectAll("vehicles")
    .select("newestAt")
    .execute();
  await inSteps(async () => {
    const vehicle = vehicles.at(-1);
    if (!vehicle) return false;
    if ((await transact((tx) => workIn(tx, vehicle))) >= vehicle.newestAt) vehicles.pop();
    return true;
  });
}
