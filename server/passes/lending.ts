import type { User } from "@svr/domain/accounts";
import {
  latestEndOf,
  MAX_OPEN_PASSES,
  PASS_FAULTS,
  passFaults,
  type NewPass,
  type PassChanges,
} from "@svr/domain/passes";
import { toIso } from "@svr/domain/time";
import { ProblemError } from "../problem";
import { randomSecret } from "../secrets";
import { newId } from "../store/ids";
import type { PassRow } from "../store/tables";
import type { Tx } from "../store/transaction";
import { lockedCallerOf, requiring, withPermissions } from "../vehicles/access";
import { announcePass } from "./announce";
import { auditPass, changePass, closePass, requireOpen } from "./changes";
import { findPass, openPasses, type NamedPass } from "./queries";

const INVITE_CODE_BITS = 128;

function requireValid(pass: NewPass, owner: User, now: number): void {
  const faults = passFaults(pass, owner.email, now);
  if (faults.length === 0) return;
  const latest = `, which is ${toIso(latestEndOf(pass.startsAt))}`;
  const detail = faults
    .map((fault) => PASS_FAULTS[fault].join(": ") + (fault === "too_long" ? latest : ""))
    .join("; ");
  throw new ProblemError("invalid_request", { detail, cause: faults[0] });
}

export async function createPass(
  tx: Tx,
  owner: User,
  vehicleId: string,
  form: NewPass,
): Promise<NamedPass> {
  requiring("manage", await lockedCallerOf(tx, owner.id, vehicleId));
  const now = tx.now();
  requireValid(form, owner, now);
  const open = await openPasses(tx.db, now).where("vehicleId", "=", vehicleId).execute();
  if (open.length >= MAX_OPEN_PASSES) throw new ProblemError("pass_limit");

  const row: PassRow = {
    ...form,
    id: newId(),
    vehicleId,
    inviteCode: randomSecret(INVITE_CODE_BITS),
    holderId: null,
    permissions: JSON.stringify(form.permissions),
    closedAs: null,
    closedAt: null,
    createdAt: now,
    announceAt: null,
  };
  await tx.db.insertInto("passes").values(row).execute();
  await auditPass(tx, row, owner.id, "pass_created");
  const pass = await findPass(tx.db, "passes.id", row.id);
  await announcePass(tx, pass, false);
  return pass;
}

/** The pass as it stands once its device is locked, for its owner alone. */
async function lockOwnPass(tx: Tx, owner: User, id: string): Promise<NamedPass> {
  const { vehicleId } = await findPass(tx.db, "passes.id", id);
  requiring("manage", await lockedCallerOf(tx, owner.id, vehicleId));
  return findPass(tx.db, "passes.id", id);
}

export async function editPass(
  tx: Tx,
  owner: User,
  id: string,
  { permissionChanges, ...changes }: PassChanges,
): Promise<NamedPass> {
  const pass = await lockOwnPass(tx, owner, id);
  requireOpen(pass, tx.now());
  const edited = { ...withPermissions(pass), ...changes };
  edited.permissions = { ...edited.permissions, ...permissionChanges };
  requireValid(edited, owner, tx.now());
  const stored = { endsAt: edited.endsAt, permissions: JSON.stringify(edited.permissions) };
  if (stored.endsAt === pass.endsAt && stored.permissions === pass.permissions) return pass;
  return changePass(tx, pass, stored, { actorId: owner.id, action: "pass_changed" });
}

/** Revoking twice is no error, so that a lost answer can be asked for again. */
export async function revokePass(tx: Tx, owner: User, id: string): Promise<NamedPass> {
  const pass = await lockOwnPass(tx, owner, id);
  if (pass.closedAs === "revoked") return pass;
  requireOpen(pass, tx.now());
  return closePass(tx, pass, "revoked", owner.id);
}
