import type { PasswordChange } from "@svr/domain/accounts";
import { resetPath } from "@svr/domain/links";
import { HOUR } from "@svr/domain/time";
import type { Services } from "../feature";
import { LETTERS } from "../mail/letters";
import { queueMail } from "../mail/queue";
import { ProblemError } from "../problem";
import { digestOf, randomSecret } from "../secrets";
import type { Tx } from "../store/transaction";
import { countAttempt } from "./attempts";
import { hashPassword } from "./passwords";
import { hasSession, signOut, type SignedIn } from "./sessions";
import { liftSignInPause, requirePassword } from "./sign-in";
import { inSlowLane } from "./slow-lane";
import { findUserByEmail, updateUser } from "./users";

const LINK_LIFE_MS = HOUR;
const MAILS_TO_ONE_ADDRESS = { most: 5, withinMs: HOUR };

async function setPassword(tx: Tx, userId: string, passwordHash: string): Promise<void> {
  const { email } = await updateUser(tx, userId, { passwordHash, credentialsChangedAt: tx.now() });
  await tx.db.deleteFrom("passwordResets").where("userId", "=", userId).execute();
  await liftSignInPause(tx, email);
}

/** Gives the path of a new reset link. */
export async function issueResetLink(tx: Tx, userId: string): Promise<string> {
  const token = randomSecret();
  await tx.db
    .insertInto("passwordResets")
    .values({ tokenDigest: digestOf(token), userId, expiresAt: tx.now() + LINK_LIFE_MS })
    .execute();
  return resetPath(token);
}

/** Answers alike whether or not the address has an account. */
export async function requestReset(services: Services, email: string): Promise<void> {
  await countAttempt(services, "too_many_requests", [
    { subject: `reset of ${email}`, ...MAILS_TO_ONE_ADDRESS },
  ]);
  await services.transact(async (tx) => {
    const user = await findUserByEmail(tx.db, email);
    // An address that is not confirmed may be a stranger's, and the link would hand them the account.
    if (!user || user.confirmationCode) return;
    const link = services.linkTo(await issueResetLink(tx, user.id));
    await queueMail(tx, email, LETTERS[user.language].passwordReset(link));
  });
}

export async function confirmReset(
  { transact }: Services,
  { token, password }: { token: string; password: string },
): Promise<void> {
  const passwordHash = await inSlowLane(() => hashPassword(password));
  await transact(async (tx) => {
    const reset = await tx.db
      .deleteFrom("passwordResets")
      .where("tokenDigest", "=", digestOf(token))
      .where("expiresAt", ">", tx.now())
      .returning("userId")
      .executeTakeFirst();
    if (!reset) throw new ProblemError("reset_link_invalid");
    await setPassword(tx, reset.userId, passwordHash);
    await signOut(tx, reset.userId);
  });
}

export async function changePassword(
  services: Services,
  { user, tokenDigest }: SignedIn,
  { password, newPassword }: PasswordChange,
): Promise<void> {
  await requirePassword(services, { user, tokenDigest }, password);
  const passwordHash = await inSlowLane(() => hashPassword(newPassword));
  await services.transact(async (tx) => {
    await setPassword(tx, user.id, passwordHash);
    // Another device may have signed this one out while we were hashing.
    if (!(await hasSession(tx.db, tokenDigest))) throw new ProblemError("not_signed_in");
    await signOut(tx, user.id, ["tokenDigest", "!=", tokenDigest]);
  });
}
