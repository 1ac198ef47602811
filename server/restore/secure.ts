import type { Clock } from "@svr/domain/time";
import { updateUser } from "../accounts/users";
import { LETTERS } from "../mail/letters";
import { queueMail } from "../mail/queue";
import type { Store } from "../store/store";
import { transactor, type Tx } from "../store/transaction";
import {
  NOTHING_KNOWN,
  readAccessRecord,
  type AccessRecord,
  type Restoration,
} from "./access-record";
import { carryDeletions, carryPasswords } from "./accounts";
import { carryPasses } from "./passes";
import { carryUnits, carryUnpairings } from "./vehicles";

/** What the operator needs to know afterwards. */
export interface RestoreReport {
  /** Whether the replaced store could be read, and was the one that the backup came from. */
  isCarriedOver: boolean;
  warnedUsers: number;
  unitsToReset: string[];
}

const STEPS = [carryDeletions, carryPasswords, carryUnpairings, carryUnits, carryPasses];
/** Each holds keys, or news that has gone out since. */
const EMPTIED = ["sessions", "passwordResets", "writes", "mail", "relayedNotices"] as const;

async function warnUsers(tx: Tx, { usersToWarn }: Restoration): Promise<number> {
  let warned = 0;
  for (const id of usersToWarn) {
    const user = await updateUser(tx, id, { restoredAt: tx.now() });
    if (!user.passwordHash) continue;
    warned++;
    if (!user.confirmationCode)
      await queueMail(tx, user.email, LETTERS[user.language].storeRestored());
  }
  return warned;
}

/**
 * Takes from a restored store the access that has ended since its backup. What the replaced store
 * cannot vouch for is ended where the owner can give it again, and otherwise they are warned.
 */
export async function secureRestored(
  store: Store,
  replaced: AccessRecord,
  clock: Clock,
): Promise<RestoreReport> {
  const backup = await readAccessRecord(store.db);
  const isCarriedOver = replaced.origin === backup.origin;
  const restoration: Restoration = {
    backup,
    replaced: isCarriedOver ? replaced : NOTHING_KNOWN,
    usersToWarn: new Set(),
    unitsToReset: [],
  };
  // No server is running, so nobody listens for notices.
  const transact = transactor(store, clock, () => {});
  return transact(async (tx) => {
    for (const step of STEPS) await step(tx, restoration);
    for (const table of EMPTIED) await tx.db.deleteFrom(table).execute();
    const warnedUsers = await warnUsers(tx, restoration);
    return { isCarriedOver, warnedUsers, unitsToReset: restoration.unitsToReset };
  });
}
