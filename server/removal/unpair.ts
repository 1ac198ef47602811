import { handedOver } from "@svr/domain/telemetry/snapshot";
import { recordAudit } from "../audit/record";
import { closePass } from "../passes/changes";
import { openPasses } from "../passes/queries";
import type { VehicleRow } from "../store/tables";
import type { Tx } from "../store/transaction";
import { announceAccess, lockedCallerOf, requiring } from "../vehicles/access";
import { lockDevice, saveDeviceStates } from "../vehicles/device-state";
import { handOver, reserveCode, reservedCode } from "../vehicles/handover";

/** Ends the pairing and its passes. The history stays with the owner, and the unit gets a new code. */
export async function unpair(tx: Tx, vehicle: VehicleRow, actorId: string): Promise<void> {
  const { id: vehicleId, deviceId, ownerId } = vehicle;
  const device = await lockDevice(tx, deviceId);
  const now = tx.now();
  await tx.db
    .updateTable("vehicles")
    .set({ unpairedAt: now })
    .where("id", "=", vehicleId)
    .execute();
  for (const pass of await openPasses(tx.db, now).where("vehicleId", "=", vehicleId).execute()) {
    await closePass(tx, pass, "revoked", actorId);
  }
  await saveDeviceStates(tx, [{ ...device, snapshot: handedOver(device.snapshot) }]);
  await handOver(tx, vehicle);
  await recordAudit(tx, { vehicleId, actorId, action: "unpaired" });
  announceAccess(tx, ownerId, { vehicleId, ended: "unpaired" });
}

/** Gives the next owner's code. Unpairing twice is no error, for as long as that code is unused. */
export async function unpairAsOwner(tx: Tx, userId: string, vehicleId: string): Promise<string> {
  const caller = await lockedCallerOf(tx, userId, vehicleId);
  if (caller.access.role === "former_owner") {
    const unused = await reservedCode(tx.db, "vehicleId", vehicleId);
    if (unused) return unused;
  }
  const { vehicle } = requiring("manage", caller);
  // Always a fresh one: a code that was set aside earlier may have been seen on a lost phone.
  const pairingCode = await reserveCode(tx, vehicle);
  await unpair(tx, vehicle, userId);
  return pairingCode;
}
