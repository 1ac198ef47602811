import { findUserByEmail, updateUser, userView } from "../accounts/users";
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
  const carried = [...backup.users.values()].flatMap((user) => {
    const later = replaced.users.get(user.id);
    const isCarried = user.passwordHash && later?.passwordHash && compareChanges(later, user) >= 0;
    return isCarried ? [{ user, later }] : [];
  });
  // One account may have taken an address that another gave up, so all let go of theirs first.
  for (const { user, later } of carried) {
    if (later.email !== user.email) await updateUser(tx, user.id, { email: user.id });
  }
  for (const { user, later } of carried) {
    const { passwordHash, credentialsChangedAt } = later;
    const holder = await findUserByEmail(tx.db, later.email);
    const { email, confirmationCode } = holder && holder.id !== user.id ? user : later;
    await updateUser(tx, user.id, { email, passwordHash, confirmationCode, credentialsChangedAt });
  }
}
