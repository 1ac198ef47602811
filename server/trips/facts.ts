import type { TripEvent } from "@svr/domain/trip/state";
import type { TripVehicle } from "@svr/domain/trip/vehicle";
import type { Db } from "../store/store";
import { eachWithPasses } from "../vehicles/access";
import { readDeviceState } from "../vehicles/device-state";
import type { TripRow } from "./tables";

export async function readTripVehicle(
  db: Db,
  userId: string,
  id: string | null,
): Promise<TripVehicle | null> {
  if (!id) return null;
  const vehicles = await db.selectFrom("vehicles").selectAll().where("id", "=", id).execute();
  const [held] = await eachWithPasses(db, userId, vehicles);
  return held ? { userId, ...held, ...(await readDeviceState(db, held.vehicle.deviceId)) } : null;
}

/** What the store says of a trip's user and vehicles. A trip whose account is gone stops. */
export async function readFacts(
  db: Db,
  { userId, vehicleId, targetVehicleId }: TripRow,
): Promise<TripEvent> {
  const query = db.selectFrom("users").select(["unit", "language"]).where("id", "=", userId);
  const settings = await query.executeTakeFirst();
  if (!settings) return { type: "stop" };
  const vehicle = await readTripVehicle(db, userId, vehicleId);
  return {
    type: "facts",
    settings,
    vehicle,
    target: await readTripVehicle(db, userId, targetVehicleId),
  };
}
