import { allows } from "@svr/domain/access";
import type { Services } from "../feature";
import { LETTERS } from "../mail/letters";
import { queueMail } from "../mail/queue";
import { inSteps } from "../store/steps";
import type { PassRow } from "../store/tables";
import type { Tx } from "../store/transaction";
import { announceAccess, callerOf } from "../vehicles/access";
import { lockDevices, readDeviceState } from "../vehicles/device-state";
import { allPasses, statusOf, type NamedPass } from "./queries";

const PASSES_PER_TRANSACTION = 50;

/** When the clock next changes what the holder may do. */
export function nextAnnouncement(pass: PassRow, now: number): number | null {
  if (pass.holderId === null) return null;
  const status = statusOf(pass, now);
  return status === "invited" ? pass.startsAt : status === "active" ? pass.endsAt : null;
}

async function mailLeftUnlocked(tx: Tx, { ownerId, vehicleNickname }: NamedPass): Promise<void> {
  const { email, language, confirmationCode } = await tx.db
    .selectFrom("users")
    .selectAll()
    .where("id", "=", ownerId)
    .executeTakeFirstOrThrow();
  if (confirmationCode) return;
  await queueMail(tx, email, LETTERS[language].passEndedUnlocked(vehicleNickname));
}

/** Tells owner and holder of a stored change. `hasJustEnded` is for a pass that was in use. */
export async function announcePass(tx: Tx, pass: NamedPass, hasJustEnded: boolean): Promise<void> {
  const { vehicleId, holderId, ownerId } = pass;
  if (holderId === null) return announceAccess(tx, ownerId, { vehicleId, ended: null });

  const { access, vehicle } = await callerOf(tx.db, holderId, vehicleId, tx.now());
  const ended = access.role === "former_guest" ? access.cause : null;
  announceAccess(tx, holderId, { vehicleId, ended });
  if (vehicle.unpairedAt !== null) return;

  const leftUnlocked =
    hasJustEnded &&
    !allows(access, "unlock") &&
    (await readDeviceState(tx.db, pass.deviceId)).snapshot.locked === false;
  announceAccess(tx, ownerId, { vehicleId, ended: null, ...(leftUnlocked && { leftUnlocked }) });
  if (leftUnlocked) await mailLeftUnlocked(tx, pass);
}

/** Announces the passes that have started or ended by the clock. Access never waits for this. */
export const announceDue = ({ db, clock, transact }: Services): Promise<void> =>
  inSteps(async () => {
    const now = clock.now();
    const found = await allPasses(db)
      .where("announceAt", "<=", now)
      .limit(PASSES_PER_TRANSACTION)
      .execute();
    if (found.length === 0) return false;
    const ids = found.map(({ id }) => id);
    const deviceIds = found.map(({ deviceId }) => deviceId);
    await transact(async (tx) => {
      await lockDevices(tx, deviceIds);
      // Another instance, or an edit, may have got there first.
      const due = allPasses(tx.db).where("passes.id", "in", ids).where("announceAt", "<=", now);
      for (const pass of await due.execute()) {
        const announceAt = nextAnnouncement(pass, now);
        await tx.db.updateTable("passes").set({ announceAt }).where("id", "=", pass.id).execute();
        await announcePass(tx, pass, announceAt === null);
      }
    });
    return true;
  });
