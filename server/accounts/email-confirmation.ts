import type { User } from "@svr/domain/accounts";
import { confirmationPath } from "@svr/domain/links";
import { HOUR } from "@svr/domain/time";
import type { Services } from "../feature";
import { LETTERS } from "../mail/letters";
import { queueMail } from "../mail/queue";
import { ProblemError } from "../problem";
import { randomSecret } from "../secrets";
import type { Settings } from "../settings";
import type { Tx } from "../store/transaction";
import { countAttempt } from "./attempts";
import { admitAddress } from "./invited-addresses";
import type { UserRow } from "./tables";
import { lockUser, requireFreeAddress, updateUser, userView } from "./users";

const CODE_BITS = 128;
const MAILS = { most: 5, withinMs: HOUR };

/** With mail off nothing could confirm an address, so it counts as confirmed. */
export const newConfirmationCode = ({ smtpUrl }: Settings): string | null =>
  smtpUrl ? randomSecret(CODE_BITS) : null;

export function requireConfirmed({ smtpUrl }: Settings, user: User): void {
  if (smtpUrl && !user.emailConfirmed) throw new ProblemError("email_unconfirmed");
}

/** These mails go to whatever address is typed, so neither one inbox nor one account gets many. */
export async function countConfirmationMail(
  services: Services,
  { id, email }: Pick<User, "id" | "email">,
): Promise<void> {
  if (!services.settings.smtpUrl) return;
  await countAttempt(services, "too_many_requests", [
    { subject: `confirmation of ${email}`, ...MAILS },
    { subject: `confirmation by ${id}`, ...MAILS },
  ]);
}

export async function mailConfirmation(services: Services, tx: Tx, user: UserRow): Promise<void> {
  if (!user.confirmationCode) return;
  const link = services.linkTo(confirmationPath(user.confirmationCode));
  await queueMail(tx, user.email, LETTERS[user.language].confirmAddress(link));
}

async function lockUnconfirmed(tx: Tx, userId: string): Promise<UserRow> {
  const user = await lockUser(tx, userId);
  if (!user.confirmationCode) throw new ProblemError("email_confirmed");
  return user;
}

export async function resendConfirmation(services: Services, user: User): Promise<void> {
  await countConfirmationMail(services, user);
  await services.transact(async (tx) =>
    mailConfirmation(services, tx, await lockUnconfirmed(tx, user.id)),
  );
}

/** The code counts only with the account's session, so whoever gets a mistyped mail gains nothing. */
export async function confirmAddress(tx: Tx, userId: string, code: string): Promise<User> {
  const { confirmationCode } = await lockUser(tx, userId);
  if (confirmationCode && confirmationCode !== code) {
    throw new ProblemError("confirmation_link_invalid");
  }
  return userView(await updateUser(tx, userId, { confirmationCode: null }));
}

/** Replaces an address that is not confirmed yet, and voids all that was sent to the wrong one. */
export async function correctAddress(services: Services, id: string, email: string): Promise<User> {
  await admitAddress(services, email);
  await countConfirmationMail(services, { id, email });
  return services.transact(async (tx) => {
    const before = await lockUnconfirmed(tx, id);
    if (email !== before.email) await requireFreeAddress(tx.db, email);
    await tx.db.deleteFrom("mail").where("recipient", "=", before.email).execute();
    await tx.db.deleteFrom("passwordResets").where("userId", "=", id).execute();
    const user = await updateUser(tx, id, {
      email,
      confirmationCode: newConfirmationCode(services.settings),
      credentialsChangedAt: tx.now(),
    });
    await mailConfirmation(services, tx, user);
    return userView(user);
  });
}
