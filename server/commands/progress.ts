import { COMMAND_TIMEOUT_MS, type Command } from "@svr/domain/commands";
import { toIso } from "@svr/domain/time";
import { recordAudit } from "../audit/record";
import type { Services } from "../feature";
import { inSteps } from "../store/steps";
import type { Db } from "../store/store";
import type { AuditRow, CommandRow } from "../store/tables";
import type { Tx } from "../store/transaction";
import { lockDevices } from "../vehicles/device-state";

const TIMEOUTS_PER_TRANSACTION = 200;

export const commandView = (row: CommandRow): Command => ({
  ...row,
  createdAt: toIso(row.createdAt),
  resolvedAt: toIso(row.resolvedAt),
});

export const findCommand = (db: Db, id: string): Promise<CommandRow | undefined> =>
  db.selectFrom("commands").selectAll().where("id", "=", id).executeTakeFirst();

export const deadlineOf = (command: CommandRow): number => command.createdAt + COMMAND_TIMEOUT_MS;

export const auditCommand = (
  tx: Tx,
  { id: commandId, vehicleId, actorId, type: action }: CommandRow,
  result: AuditRow["result"],
  detail: string | null,
): Promise<void> => recordAudit(tx, { vehicleId, actorId, action, commandId, result, detail });

/** Audits the command's status, and tells the phones. */
export async function announceCommand(tx: Tx, command: CommandRow): Promise<void> {
  await auditCommand(tx, command, command.status, command.reason);
  tx.publish("vehicle", command.vehicleId, { kind: "command", command: commandView(command) });
}

/** Gives a pending command its outcome. An outcome is final: this does nothing a second time. */
export async function resolveCommand(
  tx: Tx,
  id: string,
  outcome: Pick<CommandRow, "status" | "reason" | "resolvedAt">,
): Promise<void> {
  const resolved = await tx.db
    .updateTable("commands")
    .set(outcome)
    .where("id", "=", id)
    .where("resolvedAt", "is", null)
    .returningAll()
    .executeTakeFirst();
  if (resolved) await announceCommand(tx, resolved);
}

export const timeOut = (tx: Tx, command: CommandRow): Promise<void> =>
  resolveCommand(tx, command.id, {
    status: "timeout",
    reason: null,
    resolvedAt: deadlineOf(command),
  });

export function timeOutOverdue({ db, clock, transact }: Services): Promise<void> {
  return inSteps(async () => {
    const overdue = await db
      .selectFrom("commands")
      .innerJoin("vehicles", "vehicles.id", "commands.vehicleId")
      .selectAll("commands")
      .select("deviceId")
      .where("resolvedAt", "is", null)
      .where("createdAt", "<=", clock.now() - COMMAND_TIMEOUT_MS)
      .limit(TIMEOUTS_PER_TRANSACTION)
      .execute();
    if (overdue.length === 0) return false;
    const deviceIds = overdue.map(({ deviceId }) => deviceId);
    await transact(async (tx) => {
      await lockDevices(tx, deviceIds);
      for (const command of overdue) await timeOut(tx, command);
    });
    return true;
  });
}
