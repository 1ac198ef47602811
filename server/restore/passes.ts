import { PERMISSIONS } from "@svr/domain/access";
import { OPERATOR_ID } from "@svr/domain/audit";
import { changePass, closePass } from "../passes/changes";
import { openPasses } from "../passes/queries";
import type { Tx } from "../store/transaction";
import { withPermissions } from "../vehicles/access";
import type { Restoration } from "./access-record";

/** A pass keeps only what both stores grant. */
export async function carryPasses(tx: Tx, { replaced, usersToWarn }: Restoration): Promise<void> {
  for (const pass of await openPasses(tx.db, tx.now()).execute()) {
    const later = replaced.passes.get(pass.id);
    const { permissions } = withPermissions(pass);
    const stillGranted = later && withPermissions(later).permissions;
    for (const name of PERMISSIONS) permissions[name] &&= stillGranted?.[name] ?? false;

    if (!later) usersToWarn.add(pass.ownerId);
    if (!later || later.closedAs || !PERMISSIONS.some((name) => permissions[name])) {
      await closePass(tx, pass, later?.closedAs ?? "revoked", OPERATOR_ID);
      continue;
    }
    const terms = {
      endsAt: Math.min(pass.endsAt, later.endsAt),
      permissions: JSON.stringify(permissions),
    };
    if (terms.endsAt !== pass.endsAt || terms.permissions !== pass.permissions) {
      await changePass(tx, pass, terms, { actorId: OPERATOR_ID, action: "pass_changed" });
    }
  }
}
