import { guardAfterRefusal } from "@svr/domain/anti-theft/guard";
import type { Ack } from "@svr/domain/protocol";
import { applyCommand, type Snapshot } from "@svr/domain/telemetry/snapshot";
import type { CommandRow } from "../store/tables";
import type { Tx } from "../store/transaction";
import type { DeviceState } from "../vehicles/device-state";
import { auditCommand, deadlineOf, resolveCommand, timeOut } from "./progress";

async function auditLateAck(tx: Tx, command: CommandRow, ack: Ack): Promise<void> {
  const result = ack.ok ? "succeeded_late" : "failed_late";
  const known = await tx.db
    .selectFrom("audit")
    .select("id")
    .where("vehicleId", "=", command.vehicleId)
    .where("at", ">=", command.createdAt)
    .where("commandId", "=", command.id)
    .where("result", "in", ["succeeded_late", "failed_late"])
    .executeTakeFirst();
  if (!known) await auditCommand(tx, command, result, ack.reason || null);
}

/** Settles the command, and gives the unit's snapshot after it; null if it was not this unit's. */
export async function takeAck(
  tx: Tx,
  { deviceId, snapshot }: DeviceState,
  ack: Ack,
  arrivedAt: number,
): Promise<Snapshot | null> {
  const command = await tx.db
    .selectFrom("commands")
    .innerJoin("vehicles", "vehicles.id", "commands.vehicleId")
    .selectAll("commands")
    .where("commands.id", "=", ack.commandId)
    .where("deviceId", "=", deviceId)
    .executeTakeFirst();
  if (!command) return null;
  if (command.status === "succeeded" || command.status === "failed") return snapshot;

  if (command.status === "timeout" || arrivedAt >= deadlineOf(command)) {
    await timeOut(tx, command);
    await auditLateAck(tx, command, ack);
    return snapshot;
  }
  await resolveCommand(tx, command.id, {
    status: ack.ok ? "succeeded" : "failed",
    reason: ack.reason || null,
    resolvedAt: arrivedAt,
  });
  if (ack.ok) return applyCommand(snapshot, command.type, arrivedAt);
  return { ...snapshot, starter: null, guard: guardAfterRefusal(snapshot.guard, command.type) };
}
