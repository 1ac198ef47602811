import { isDeepStrictEqual } from "node:util";
import type { User } from "@svr/domain/accounts";
import type { ShownTerms } from "@svr/domain/passes";
import { ProblemError } from "../problem";
import type { Db } from "../store/store";
import type { Tx } from "../store/transaction";
import { withPermissions } from "../vehicles/access";
import { lockDevice } from "../vehicles/device-state";
import { changePass, closePass, requireOpen } from "./changes";
import { findPass, type NamedPass } from "./queries";

/** It takes both the code and the invited account, so a forwarded link gives nothing away. */
export async function findInvite(db: Db, user: User, code: string): Promise<NamedPass> {
  const pass = await findPass(db, "inviteCode", code);
  if (pass.inviteeEmail !== user.email) throw new ProblemError("wrong_invitee");
  return pass;
}

async function lockInvite(tx: Tx, user: User, code: string): Promise<NamedPass> {
  await lockDevice(tx, (await findInvite(tx.db, user, code)).deviceId);
  return findInvite(tx.db, user, code);
}

export async function acceptInvite(
  tx: Tx,
  user: User,
  code: string,
  shown?: ShownTerms | null,
): Promise<NamedPass> {
  const pass = await lockInvite(tx, user, code);
  requireOpen(pass, tx.now());
  if (pass.holderId !== null) return pass;
  const terms = withPermissions(pass);
  if (!isDeepStrictEqual(terms, { ...terms, ...shown })) throw new ProblemError("pass_changed");
  return changePass(tx, pass, { holderId: user.id }, { actorId: user.id, action: "pass_accepted" });
}

export async function declineInvite(tx: Tx, user: User, code: string): Promise<NamedPass> {
  const pass = await lockInvite(tx, user, code);
  if (pass.closedAs === "declined") return pass;
  requireOpen(pass, tx.now());
  return closePass(tx, pass, "declined", user.id);
}
