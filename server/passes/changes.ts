import type { AuditEntry } from "@svr/domain/audit";
import { isOpen } from "@svr/domain/passes";
import { recordAudit } from "../audit/record";
import { ProblemError } from "../problem";
import type { PassRow } from "../store/tables";
import type { Tx } from "../store/transaction";
import { announcePass, nextAnnouncement } from "./announce";
import { statusOf, type NamedPass } from "./queries";

type PassAction = Extract<AuditEntry["action"], `pass_${string}`>;
type Changes = Partial<Pick<PassRow, "holderId" | "permissions" | "endsAt" | "closedAs">>;

/** The entry holds the pass's ID, not its invitee: it can never change, and people can leave. */
export const auditPass = (
  tx: Tx,
  { id, vehicleId }: PassRow,
  actorId: string,
  action: PassAction,
): Promise<void> => recordAudit(tx, { vehicleId, actorId, action, detail: id });

export function requireOpen(pass: PassRow, now: number): void {
  const status = statusOf(pass, now);
  if (!isOpen(status)) throw new ProblemError("pass_ended", { cause: status });
}

/** Stores, audits and announces a change to an open pass. The caller holds the device's lock. */
export async function changePass(
  tx: Tx,
  before: NamedPass,
  changes: Changes,
  { actorId, action }: { actorId: string; action: PassAction },
): Promise<NamedPass> {
  const now = tx.now();
  const closedAt = changes.closedAs ? now : null;
  const pass = { ...before, ...changes, closedAt };
  await tx.db
    .updateTable("passes")
    .set({ ...changes, closedAt, announceAt: nextAnnouncement(pass, now) })
    .where("id", "=", pass.id)
    .execute();
  await auditPass(tx, pass, actorId, action);
  await announcePass(tx, pass, statusOf(before, now) === "active" && pass.closedAs !== null);
  return pass;
}

export const closePass = (
  tx: Tx,
  pass: NamedPass,
  closedAs: "revoked" | "declined",
  actorId: string,
): Promise<NamedPass> =>
  changePass(tx, pass, { closedAs }, { actorId, action: `pass_${closedAs}` });
