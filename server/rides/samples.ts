import type { Sample } from "@svr/domain/rides/recorder";
import type { Fix } from "@svr/domain/telemetry/position";
import { z } from "zod";
import type { Db } from "../store/store";
import type { RideRow } from "./tables";

export const SAMPLES_PER_PART = 12;
const LATE_SAMPLES_SEARCHED = 120;

const maybe = z.number().nullable();
/** Time, running, speed and battery, then the fix's latitude, longitude and accuracy. */
const packedSchema = z.tuple([
  z.number(),
  z.boolean().nullable(),
  maybe,
  maybe,
  z.tuple([z.number(), z.number(), maybe]).optional(),
]);
type PackedSample = z.infer<typeof packedSchema>;

const partSchema = z.compile(z.array(packedSchema));

export const pack = ({ at, running, speedKmh, batteryPct, fix }: Sample): PackedSample =>
  fix
    ? [at, running, speedKmh, batteryPct, [fix.lat, fix.lng, fix.accuracyM]]
    : [at, running, speedKmh, batteryPct];

/** The JSON of each sample in a part. Adding one as text spares writing all their numbers again. */
export const splitPart = (json: string): string[] => json.slice(1, -1).match(/\[[^\]]+\]+/g) ?? [];

export const joinPart = (samples: string[]): string => `[${samples.join()}]`;

function unpack(packed: PackedSample, riderId: string | null): Sample {
  const [at, running, speedKmh, batteryPct, place] = packed;
  const fix = place ? { at, lat: place[0], lng: place[1], accuracyM: place[2] } : null;
  return { at, running, riderId, fix, speedKmh, batteryPct };
}

export const readLateSample = ({ sample }: { sample: string }): Sample =>
  unpack(packedSchema.parse(JSON.parse(sample)), null);

/** The ride's samples from index `from` up to `to`, or all of them. */
export async function readSamples(
  db: Db,
  ride: RideRow,
  from = 0,
  to = Infinity,
): Promise<Sample[]> {
  const firstPart = Math.min(ride.parts, Math.floor(from / SAMPLES_PER_PART));
  const endPart = Math.min(ride.parts, Math.ceil(to / SAMPLES_PER_PART));
  const parts = await db
    .selectFrom("ridePoints")
    .select("samples")
    .where("rideId", "=", ride.id)
    .where("part", ">=", firstPart)
    .where("part", "<", endPart)
    .orderBy("part")
    .execute();
  const skipped = firstPart * SAMPLES_PER_PART;
  return [...parts.map(({ samples }) => samples), ride.tail]
    .flatMap((json) => partSchema.parse(JSON.parse(json)))
    .slice(from - skipped, to - skipped)
    .map((packed) => unpack(packed, ride.riderId));
}

/** The last fix up to `at`, in the ride that had begun by then or in a backlog that is coming in. */
export async function lastStoredFix(db: Db, vehicleId: string, at: number): Promise<Fix | null> {
  const ride = await db
    .selectFrom("rides")
    .selectAll()
    .where("vehicleId", "=", vehicleId)
    .where("startedAt", "<=", at)
    .orderBy("startedAt", "desc")
    .limit(1)
    .executeTakeFirst();
  const late = await db
    .selectFrom("lateSamples")
    .select("sample")
    .where("vehicleId", "=", vehicleId)
    .where("at", "<=", at)
    .orderBy("at", "desc")
    .limit(LATE_SAMPLES_SEARCHED)
    .execute();
  const samples = [...(ride ? await readSamples(db, ride) : []), ...late.map(readLateSample)];
  const fixes = samples.flatMap(({ fix }) => (fix && fix.at <= at ? fix : []));
  return fixes.sort((a, b) => a.at - b.at).at(-1) ?? null;
}
