import type { ProblemCode } from "@svr/domain/problems";
import { MINUTE } from "@svr/domain/time";
import type { Services } from "../feature";
import { ProblemError } from "../problem";
import { digestOf } from "../secrets";
import { newId } from "../store/ids";
import type { Tx } from "../store/transaction";

interface AttemptLimit {
  /** What is counted, such as one address's sign-ins. Only its digest is stored. */
  subject: string;
  most: number;
  withinMs: number;
}

/** The first names the target: what is being guessed at. The others narrow it, as to one caller. */
export type AttemptLimits = [target: AttemptLimit, ...others: AttemptLimit[]];

/** Takes every attempt at `target` off all the counts that it is in. */
export const forgetAttempts = (tx: Tx, target: string): Promise<unknown> =>
  tx.db.deleteFrom("attempts").where("target", "=", digestOf(target)).execute();

/**
 * Counts an attempt against each limit, or throws `paused`. It is counted before it is judged, so
 * that parallel guesses cannot slip past. Call the result to take a good attempt off the count.
 */
export async function countAttempt(
  { db, clock }: Services,
  paused: ProblemCode,
  limits: AttemptLimits,
): Promise<() => Promise<unknown>> {
  const now = clock.now();
  const refuseAbove = async (allowance: (limit: AttemptLimit) => number): Promise<void> => {
    for (const limit of limits) {
      const blocking = await db
        .selectFrom("attempts")
        .select("expiresAt")
        .where("subject", "=", digestOf(limit.subject))
        .where("expiresAt", ">", now)
        .orderBy("expiresAt", "desc")
        .limit(1)
        .offset(allowance(limit))
        .executeTakeFirst();
      if (!blocking) continue;
      const minutes = Math.ceil((blocking.expiresAt - now) / MINUTE);
      throw new ProblemError(paused, { detail: `Try again in ${minutes} min.` });
    }
  };

  // A paused caller is turned away without a write.
  await refuseAbove(({ most }) => most - 1);
  const rows = limits.map(({ subject, withinMs }) => ({
    id: newId(),
    subject: digestOf(subject),
    target: digestOf(limits[0].subject),
    expiresAt: now + withinMs,
  }));
  const ids = rows.map(({ id }) => id);
  const forgive = (): Promise<unknown> =>
    db.deleteFrom("attempts").where("id", "in", ids).execute();
  await db.insertInto("attempts").values(rows).execute();
  try {
    await refuseAbove(({ most }) => most);
  } catch (error) {
    await forgive();
    throw error;
  }
  return forgive;
}
