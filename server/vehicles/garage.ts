import { allows } from "@svr/domain/access";
import type { Page } from "@svr/domain/pages";
import { BLANK_SNAPSHOT } from "@svr/domain/telemetry/snapshot";
import type { Vehicle } from "@svr/domain/vehicles";
import type { Services } from "../feature";
import { newestFirst, type PageQuery } from "../store/paging";
import { eachWithPasses, callerFrom, vehiclesWithinReach } from "./access";
import { readDeviceStates } from "./device-state";
import { vehicleView } from "./views";

/** The vehicles that the user can use now, or with `unpaired`, those that they once owned. */
export async function listVehicles(
  { db, clock }: Services,
  userId: string,
  { unpaired, ...paging }: PageQuery & { unpaired: boolean },
): Promise<Page<Vehicle>> {
  const now = clock.now();
  const owned = db.selectFrom("vehicles").selectAll().where("ownerId", "=", userId);
  const query = unpaired
    ? owned.where("unpairedAt", "is not", null)
    : vehiclesWithinReach(db, userId, now);
  const { items, nextCursor } = await newestFirst(query, ["vehicles", "pairedAt"], paging);

  const deviceIds = items.map(({ deviceId }) => deviceId);
  const states = await readDeviceStates(db, deviceIds);
  const snapshots = new Map(states.map(({ deviceId, snapshot }) => [deviceId, snapshot]));
  const vehicles = (await eachWithPasses(db, userId, items))
    .map((held) => callerFrom(userId, held, now))
    .filter(({ access }) => allows(access, unpaired ? "history" : "status"))
    .map((caller) =>
      vehicleView(caller, snapshots.get(caller.vehicle.deviceId) ?? BLANK_SNAPSHOT, now),
    );
  return { items: vehicles, nextCursor };
}
