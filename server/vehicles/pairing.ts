import { handedOver } from "@svr/domain/telemetry/snapshot";
import { HOUR } from "@svr/domain/time";
import {
  DEFAULT_LOW_BATTERY_PCT,
  isOnline,
  type Pairing,
  type Vehicle,
} from "@svr/domain/vehicles";
import { countAttempt } from "../accounts/attempts";
import { recordAudit } from "../audit/record";
import type { Services } from "../feature";
import { ProblemError } from "../problem";
import { newId } from "../store/ids";
import type { Db } from "../store/store";
import type { DeviceRow, VehicleRow } from "../store/tables";
import { announceAccess, callerFrom } from "./access";
import { lockDevice, saveDeviceStates } from "./device-state";
import { findDevice, pairingCodeDigest } from "./devices";
import { endHandover, pairingOf } from "./handover";
import { vehicleView } from "./views";

const WRONG_CODES = { most: 5, withinMs: HOUR };

/** The code comes first, so that a wrong one learns nothing about the device, or if there is one. */
async function deviceWithCode(db: Db, { deviceId, pairingCode }: Pairing): Promise<DeviceRow> {
  const device = await findDevice(db, deviceId);
  if (!device || device.pairingCodeDigest !== pairingCodeDigest(device.id, pairingCode)) {
    throw new ProblemError("code_wrong");
  }
  return device;
}

export async function pair(services: Services, userId: string, pairing: Pairing): Promise<Vehicle> {
  const forgive = await countAttempt(services, "pairing_paused", [
    { subject: pairingOf(pairing.deviceId), ...WRONG_CODES },
    { subject: `pairing by ${userId}`, ...WRONG_CODES },
  ]);
  const device = await deviceWithCode(services.db, pairing);
  await forgive();

  return services.transact(async (tx) => {
    const state = await lockDevice(tx, device.id);
    // An unpairing may have replaced the code while we waited for the lock.
    await deviceWithCode(tx.db, pairing);
    const now = tx.now();
    const vehicle: VehicleRow = {
      id: newId(),
      deviceId: device.id,
      ownerId: userId,
      nickname: pairing.nickname,
      lowBatteryThreshold: DEFAULT_LOW_BATTERY_PCT,
      kmPerPct: null,
      pairedAt: now,
      unpairedAt: null,
    };
    const added = await tx.db
      .insertInto("vehicles")
      .values(vehicle)
      .onConflict((conflict) => conflict.doNothing())
      .returning("id")
      .executeTakeFirst();
    if (!added) throw new ProblemError("already_paired");
    if (!isOnline(state.snapshot.reportedAt, now)) throw new ProblemError("device_offline");

    await endHandover(tx, device.id);
    const snapshot = handedOver(state.snapshot);
    await saveDeviceStates(tx, [{ ...state, snapshot }]);
    await recordAudit(tx, { vehicleId: vehicle.id, actorId: userId, action: "paired" });
    announceAccess(tx, userId, { vehicleId: vehicle.id, ended: null });
    return vehicleView(callerFrom(userId, { vehicle, passes: [] }, now), snapshot, now);
  });
}
