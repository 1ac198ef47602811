import { updateUser, userView } from "../accounts/users";
import { closeAccount } from "../removal/close-account";
import { deleteRide } from "../rides/delete";
import type { Tx } from "../store/transaction";
import { compareChanges, knowsDeleted, type Restoration } from "./access-record";

export async function carryDeletions(tx: Tx, { backup, replaced }: Restoration): Promise<void> {
  for (const user of backup.users.values()) {
    if (user.passwordHash && knowsDeleted(replaced, user)) await closeAccount(tx, userView(user));
  }
  for (const idDigest of replaced.deletedAccounts) {
    await tx.db
      .insertInto("deletedAccounts")
      .values({ idDigest })
      .onConflict((conflict) => conflict.doNothing())
      .execute();
  }
  const rides = tx.db.selectFrom("rides").selectAll().where("status", "!=", "deleted");
  for (const id of replaced.deletedRides) {
    const ride = await rides.where("id", "=", id).executeTakeFirst();
    if (ride) await deleteRide(tx, ride);
  }
}

export async function carryPasswords(tx: Tx, restoration: Restoration): Promise<void> {
  const { backup, replaced, usersToWarn } = restoration;
  for (const id of backup.users.keys()) {
    // A warning that an earlier restore left still holds.
    if (replaced.users.get(id)?.restoredAt !== null) usersToWarn.add(id);
  }
  // In their order, since one account may have taken an address that another gave up.
  for (const later of [...replaced.users.values()].sort(compareChanges)) {
    const user = backup.users.get(later.id);
    if (!user?.passwordHash || !later.passwordHash || compareChanges(later, user) < 0) continue;
    const { email, passwordHash, confirmationCode, credentialsChangedAt } = later;
    await updateUser(tx, user.id, { email, passwordHash, confirmationCode, credentialsChangedAt });
  }
}
