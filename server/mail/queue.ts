import { newId } from "../store/ids";
import type { Tx } from "../store/transaction";

/** Plain text only, so that nothing a user typed can become markup. */
export interface Letter {
  subject: string;
  text: string;
}

/** Mail goes out in the order in which it fell due, so this puts urgent mail first. */
export const URGENT_DUE_AT = 0;

/** The mail is stored with the change that it tells of, and sent after, until it goes through. */
export async function queueMail(
  tx: Tx,
  recipient: string,
  letter: Letter,
  { isUrgent = false } = {},
): Promise<void> {
  const dueAt = isUrgent ? URGENT_DUE_AT : tx.now();
  await tx.db
    .insertInto("mail")
    .values({ id: newId(), recipient, ...letter, tries: 0, dueAt })
    .execute();
}
