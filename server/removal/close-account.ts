import type { User } from "@svr/domain/accounts";
import { NOWHERE } from "@svr/domain/telemetry/position";
import type { Snapshot } from "@svr/domain/telemetry/snapshot";
import { signOut } from "../accounts/sessions";
import { changePass } from "../passes/changes";
import { allPasses, openPasses } from "../passes/queries";
import { digestOf } from "../secrets";
import type { Tx } from "../store/transaction";
import { lockDevices, readDeviceStates, saveDeviceStates } from "../vehicles/device-state";
import { unpair } from "./unpair";

/** The units that the user owns, has owned or has held a pass for. */
async function deviceIdsOf({ db }: Tx, user: User): Promise<string[]> {
  const rows = await db
    .selectFrom("vehicles")
    .select("deviceId")
    .where("ownerId", "=", user.id)
    .union(allPasses(db).clearSelect().select("deviceId").where("holderId", "=", user.id))
    .execute();
  return rows.map(({ deviceId }) => deviceId);
}

async function endAccess(tx: Tx, user: User): Promise<void> {
  const owned = tx.db.selectFrom("vehicles").selectAll().where("ownerId", "=", user.id);
  for (const vehicle of await owned.where("unpairedAt", "is", null).execute()) {
    await unpair(tx, vehicle, user.id);
  }
  // An invite that was never accepted is the owner's, whoever has signed up under its address.
  const ending = { actorId: user.id, action: "pass_holder_deleted" } as const;
  for (const pass of await openPasses(tx.db, tx.now()).where("holderId", "=", user.id).execute()) {
    await changePass(tx, pass, { closedAs: "declined" }, ending);
  }
}

/** A unit forgets the user as its rider, and where it stood unless someone else has it paired. */
async function forgetOnDevices(tx: Tx, userId: string, deviceIds: string[]): Promise<void> {
  const pairings = await tx.db
    .selectFrom("vehicles")
    .select("deviceId")
    .where("deviceId", "in", deviceIds)
    .where("unpairedAt", "is", null)
    .execute();
  const paired = new Set(pairings.map(({ deviceId }) => deviceId));
  const forget = (deviceId: string, snapshot: Snapshot): Snapshot => ({
    ...snapshot,
    riderId: snapshot.riderId === userId ? null : snapshot.riderId,
    starter: snapshot.starter?.userId === userId ? null : snapshot.starter,
    fixes: paired.has(deviceId) ? snapshot.fixes : NOWHERE,
  });
  const devices = await readDeviceStates(tx.db, deviceIds);
  await saveDeviceStates(
    tx,
    devices.map((device) => ({ ...device, snapshot: forget(device.deviceId, device.snapshot) })),
  );
}

/** Ends all that the account can do, and takes its name and address. A sweep erases the rest. */
export async function closeAccount(tx: Tx, user: User): Promise<void> {
  const deviceIds = await deviceIdsOf(tx, user);
  if (deviceIds.length > 0) {
    await lockDevices(tx, deviceIds);
    await endAccess(tx, user);
    await forgetOnDevices(tx, user.id, deviceIds);
  }
  await signOut(tx, user.id);
  const { db } = tx;
  await db.deleteFrom("passwordResets").where("userId", "=", user.id).execute();
  await db.deleteFrom("savedPlaces").where("userId", "=", user.id).execute();
  await db.deleteFrom("trips").where("userId", "=", user.id).execute();
  await db.deleteFrom("passes").where("holderId", "=", user.id).execute();
  await db.deleteFrom("invitedAddresses").where("email", "=", user.email).execute();
  await db.deleteFrom("mail").where("recipient", "=", user.email).execute();
  // An ID is no address, so nobody can sign in with it, and the real one is free again.
  const nameless = { email: user.id, displayName: "", passwordHash: "", pushTokens: "[]" };
  await db.updateTable("users").set(nameless).where("id", "=", user.id).execute();
  await db
    .insertInto("deletedAccounts")
    .values({ idDigest: digestOf(user.id) })
    .onConflict((conflict) => conflict.doNothing())
    .execute();
  await db
    .insertInto("closedAccounts")
    .values({ userId: user.id })
    .onConflict((conflict) => conflict.doNothing())
    .execute();
}
