import type { Session, SignUp } from "@svr/domain/accounts";
import type { Services } from "../feature";
import { ProblemError } from "../problem";
import { newId } from "../store/ids";
import { countConfirmationMail, mailConfirmation, newConfirmationCode } from "./email-confirmation";
import { admitAddress } from "./invited-addresses";
import { hashPassword } from "./passwords";
import { openSession } from "./sessions";
import { inSlowLane } from "./slow-lane";
import { requireFreeAddress } from "./users";

export async function signUp(services: Services, form: SignUp): Promise<Session> {
  const { email } = form;
  const id = newId();
  const passwordHash = await inSlowLane(async () => {
    await admitAddress(services, email);
    await requireFreeAddress(services.db, email);
    await countConfirmationMail(services, { id, email });
    return hashPassword(form.password);
  });
  return services.transact(async (tx) => {
    const user = await tx.db
      .insertInto("users")
      .values({
        id,
        email,
        passwordHash,
        displayName: form.displayName || email.slice(0, email.indexOf("@")),
        unit: "km",
        language: form.language ?? "en",
        mutedAlerts: "[]",
        pushTokens: "[]",
        createdAt: tx.now(),
        confirmationCode: newConfirmationCode(services.settings),
      })
      .onConflict((conflict) => conflict.doNothing())
      .returningAll()
      .executeTakeFirst();
    if (!user) throw new ProblemError("email_taken");
    await mailConfirmation(services, tx, user);
    return openSession(tx, user, form.deviceName);
  });
}
