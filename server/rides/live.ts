import { record, sampleOf, type Sample } from "@svr/domain/rides/recorder";
import { sql } from "kysely";
import type { VehicleReadings } from "../feature";
import type { VehicleRow } from "../store/tables";
import type { Tx } from "../store/transaction";
import { newRide, saveRides, traceOf, type RideChange } from "./save";
import type { RideRow } from "./tables";

interface Progressing {
  vehicle: VehicleRow;
  latest: RideRow | undefined;
  samples: Sample[];
}

async function latestRides(tx: Tx, vehicleIds: string[]): Promise<Map<string, RideRow>> {
  const latestId = sql<string>`(select "id" from "rides" where "vehicleId" = "vehicles"."id"
    order by "startedAt" desc, "id" desc limit 1)`;
  const ids = tx.db.selectFrom("vehicles").select(latestId.as("id")).where("id", "in", vehicleIds);
  const rows = await tx.db.selectFrom("rides").selectAll().where("id", "in", ids).execute();
  return new Map(rows.map((row) => [row.vehicleId, row]));
}

/** A guest can delete their account while the engine runs. From there on the ride is the owner's. */
async function replaceDeletedRiders(tx: Tx, all: Progressing[]): Promise<void> {
  const unproven = all.flatMap(({ vehicle: { ownerId }, latest, samples }) =>
    samples
      .filter(({ riderId }) => riderId && riderId !== ownerId && riderId !== latest?.riderId)
      .map((sample) => ({ sample, ownerId })),
  );
  if (unproven.length === 0) return;
  const ids = [...new Set(unproven.map(({ sample }) => sample.riderId))];
  const users = await tx.db.selectFrom("users").select("id").where("id", "in", ids).execute();
  const existing = new Set<string | null>(users.map(({ id }) => id));
  for (const { sample, ownerId } of unproven) {
    if (!existing.has(sample.riderId)) sample.riderId = ownerId;
  }
}

function changesOf({ vehicle, latest, samples }: Progressing): RideChange[] {
  const stretches = record(latest ? traceOf(latest) : null, samples, vehicle.ownerId);
  return stretches
    .map(({ trace, samples: added }, index) => ({
      trace,
      samples: added,
      base: latest && index === 0 ? latest : newRide(vehicle.id),
      isFollowed: index < stretches.length - 1,
    }))
    .filter(
      (ride) => ride.samples.length > 0 || (ride.isFollowed && ride.base.status === "recording"),
    );
}

/** Adds the reports that came in order to each vehicle's latest ride, or begins the next. */
export async function recordLive(tx: Tx, batch: VehicleReadings[]): Promise<void> {
  const reporting = batch.filter(({ readings }) => readings.length > 0);
  if (reporting.length === 0) return;
  const latest = await latestRides(
    tx,
    reporting.map(({ vehicle }) => vehicle.id),
  );
  const all = reporting.map(({ vehicle, readings }) => ({
    vehicle,
    latest: latest.get(vehicle.id),
    samples: readings.filter(({ late }) => !late).map((one) => sampleOf(one, vehicle.ownerId)),
  }));
  await replaceDeletedRiders(tx, all);
  await saveRides(tx, all.flatMap(changesOf));
}
