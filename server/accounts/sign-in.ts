import type { Session, SignIn } from "@svr/domain/accounts";
import { HOUR, MINUTE } from "@svr/domain/time";
import type { Services } from "../feature";
import { ProblemError } from "../problem";
import type { Tx } from "../store/transaction";
import { countAttempt, forgetAttempts, type AttemptLimits } from "./attempts";
import { isPassword } from "./passwords";
import { openSession, type SignedIn } from "./sessions";
import { inSlowLane } from "./slow-lane";
import type { UserRow } from "./tables";
import { findUserByEmail, lockUser } from "./users";

// The tight limit is for one address, so that a stranger's guesses do not lock the owner out.
const FAILURES_FROM_ONE_PLACE = { most: 10, withinMs: 15 * MINUTE };
const FAILURES_FROM_ANYWHERE = { most: 100, withinMs: HOUR };

const signInOf = (email: string): string => `sign-in of ${email}`;

export const liftSignInPause = (tx: Tx, email: string): Promise<unknown> =>
  forgetAttempts(tx, signInOf(email));

/** The account, if the password is right. A wrong one counts against `limits`. */
const checkCredentials = (
  services: Services,
  { email, password }: SignIn,
  limits: AttemptLimits,
): Promise<UserRow | null> =>
  inSlowLane(async () => {
    const forgive = await countAttempt(services, "sign_in_paused", limits);
    const user = await findUserByEmail(services.db, email);
    if (!(await isPassword(user?.passwordHash, password)) || !user) return null;
    await forgive();
    return user;
  });

/** Failures count against this session alone, so nobody else's guesses can stop its user. */
export async function requirePassword(
  services: Services,
  { user: { email }, tokenDigest }: SignedIn,
  password: string,
): Promise<void> {
  const limit = { subject: `password in session ${tokenDigest}`, ...FAILURES_FROM_ONE_PLACE };
  const checked = await checkCredentials(services, { email, password }, [limit]);
  if (!checked) throw new ProblemError("wrong_password");
}

export async function signIn(
  services: Services,
  form: SignIn,
  fromAddress: string,
): Promise<Session> {
  const checked = await checkCredentials(services, form, [
    { subject: signInOf(form.email), ...FAILURES_FROM_ANYWHERE },
    { subject: `${signInOf(form.email)} from ${fromAddress}`, ...FAILURES_FROM_ONE_PLACE },
  ]);
  if (!checked) throw new ProblemError("wrong_credentials");
  return services.transact(async (tx) => {
    // A reset may have changed the password while we were checking the old one.
    const user = await lockUser(tx, checked.id);
    if (user.passwordHash !== checked.passwordHash) throw new ProblemError("wrong_credentials");
    return openSession(tx, user, form.deviceName);
  });
}
