import type { Services } from "../feature";
import { openPasses } from "../passes/queries";
import { ProblemError } from "../problem";
import type { Db } from "../store/store";

export async function inviteAddress(db: Db, email: string): Promise<void> {
  await db
    .insertInto("invitedAddresses")
    .values({ email })
    .onConflict((conflict) => conflict.doNothing())
    .execute();
}

/** Where sign-up is closed, an address needs the operator's invitation or an owner's pass. */
export async function admitAddress(
  { db, clock, settings }: Services,
  email: string,
): Promise<void> {
  if (settings.signUp === "open") return;
  const byOperator = db.selectFrom("invitedAddresses").selectAll().where("email", "=", email);
  const byOwner = openPasses(db, clock.now()).where("inviteeEmail", "=", email).limit(1);
  const invitation = (await byOperator.executeTakeFirst()) ?? (await byOwner.executeTakeFirst());
  if (!invitation) throw new ProblemError("sign_up_closed");
}
