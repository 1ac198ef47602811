import { isPaused } from "@svr/domain/anti-theft/guard";
import type { Snapshot } from "@svr/domain/telemetry/snapshot";
import { recordAudit } from "../audit/record";
import type { VehicleReadings } from "../feature";
import type { Tx } from "../store/transaction";

/** Whoever sent the lock. A lock by hand is put down to whoever opened the vehicle. */
async function lastAtLock(tx: Tx, vehicleId: string): Promise<string | undefined> {
  const command = await tx.db
    .selectFrom("commands")
    .select("actorId")
    .where("vehicleId", "=", vehicleId)
    .where("type", "in", ["lock", "unlock", "ignition_on"])
    .where("status", "!=", "failed")
    .orderBy("createdAt", "desc")
    .limit(1)
    .executeTakeFirst();
  return command?.actorId;
}

async function auditPause(
  tx: Tx,
  vehicleId: string,
  before: Snapshot,
  after: Snapshot,
): Promise<void> {
  const action = isPaused(after) ? "antitheft_paused" : "antitheft_resumed";
  const actorId =
    after.guard.openedBy ?? (await lastAtLock(tx, vehicleId)) ?? before.guard.openedBy!;
  await recordAudit(tx, { vehicleId, actorId, action });
}

/** Audits each pause of anti-theft, and its end. */
export async function auditPauses(tx: Tx, batch: VehicleReadings[]): Promise<void> {
  for (const { vehicle, readings, before, after } of batch) {
    if (!before.antiTheft && !after.antiTheft) continue;
    let last = before;
    for (const next of [...readings.map((reading) => reading.after), after]) {
      if (next.antiTheft && isPaused(next) !== isPaused(last))
        await auditPause(tx, vehicle.id, last, next);
      last = next;
    }
  }
}
