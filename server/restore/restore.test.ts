import { HOUR, SECOND, toIso } from "@svr/domain/time";
import { expect, onTestFinished, test } from "vitest";
import { succeeded } from "../../testing/client";
import { startMailServer } from "../../testing/mail-server";
import { reconnected } from "../../testing/operations";
import { invite, lend } from "../../testing/passes";
import { backUpWorld } from "../../testing/restoring";
import { takeRide } from "../../testing/rides";
import { mailedResetToken, signInAgain } from "../../testing/sessions";
import { rawUnit, testWorld } from "../../testing/vitest";
import { resetDevice } from "../removal/reset-device";

const newPassword = "a new password";
const pair = (client, { deviceId }, pairingCode) =>
  client.post("/vehicles", { deviceId, pairingCode, nickname: "Bought" });
const leave = async (client) =>
  succeeded(await client.delete("/me", { password: client.password }));
const changePassword = async (client) =>
  succeeded(await client.post("/me/password", { password: client.password, newPassword }));
const garageOf = async (client) => (await client.read("/vehicles")).items;

test("sessions and reset links end, and new passwords and deletions hold", async () => {
  const world = await testWorld();
  const [user, leaver, bystander] = await Promise.all([1, 2, 3].map(() => world.signUp()));
  const reset = { token: await mailedResetToken(world, user.user.email), password: newPassword };
  const useLink = () => world.anonymous.post("/auth/password-reset/confirm", reset);
  const restore = await backUpWorld(world);
  succeeded(await useLink());
  await leave(leaver);
  expect(await restore()).toMatchObject({ isCarriedOver: true, warnedUsers: 0, unitsToReset: [] });

  for (const client of [user, leaver, bystander])
    expect((await client.get("/me")).status).toBe(401);
  expect((await useLink()).body.code).toBe("reset_link_invalid");
  await expect(signInAgain(world, user)).rejects.toThrow("wrong_credentials");
  await expect(signInAgain(world, leaver)).rejects.toThrow("wrong_credentials");
  await signInAgain(world, { ...user, password: newPassword });
  expect((await signInAgain(world, bystander)).user.restoredAt).toBeNull();
});

test("revoked and narrowed passes, a deleted ride and arming hold, and the rest works", async () => {
  const world = await testWorld();
  const scooter = await world.pairedVehicle();
  const { owner, at } = scooter;
  await takeRide(world, scooter, { metres: 300 });
  const revoked = await lend(world, scooter);
  const narrowed = await lend(world, scooter, ["unlock", "ignition"]);
  const restore = await backUpWorld(world);
  await revoked.revoke();
  const endsAt = toIso(world.clock.now() + HOUR);
  await owner.patch(`/passes/${narrowed.pass.id}`, { endsAt, permissions: { unlock: true } });
  await owner.delete(`/rides/${(await owner.read(`${at}/rides`)).items[0].id}`);
  await scooter.run("lock");
  await scooter.run("antitheft_on");
  await restore();
  await reconnected(scooter.unit);

  expect((await (await signInAgain(world, revoked)).get(at)).body.cause).toBe("revoked");
  expect((await (await signInAgain(world, owner)).read(`${at}/rides`)).items).toEqual([]);
  const guest = await signInAgain(world, narrowed);
  expect(await guest.read(at)).toMatchObject({
    antiTheft: true,
    accessEndsAt: endsAt,
    permissions: { unlock: true, ignition: false },
  });
  expect((await scooter.run("unlock", guest)).status).toBe("succeeded");
});

test("a sold vehicle stays the buyer's, and a code that is not used yet stays the only one", async () => {
  const world = await testWorld();
  const sold = await world.pairedVehicle();
  const forSale = await world.pairedVehicle({ owner: sold.owner });
  const guest = await lend(world, sold);
  const restore = await backUpWorld(world);
  const buyer = await world.signUp();
  const unpair = async ({ owner, at }) => (await owner.delete(at)).body.pairingCode;
  succeeded(await pair(buyer, sold.unit, await unpair(sold)));
  const unused = await unpair(forSale);
  await restore();

  const seller = await signInAgain(world, sold.owner);
  expect(await garageOf(seller)).toEqual([]);
  expect(await garageOf(await signInAgain(world, guest))).toEqual([]);
  expect(await garageOf(await signInAgain(world, buyer))).toMatchObject([{ nickname: "Bought" }]);
  expect((await seller.read("/me/pairing-codes")).items).toMatchObject([{ pairingCode: unused }]);
  expect((await pair(seller, forSale.unit, forSale.unit.pairingCode)).body.code).toBe("code_wrong");
  expect((await pair(seller, forSale.unit, unused)).status).toBe(201);
});

test("units connect with the secrets that they were given since, and no others", async () => {
  const world = await testWorld();
  const leaked = await world.addDevice();
  const restore = await backUpWorld(world);
  const fresh = await world.services.transact((tx) => resetDevice(tx, leaked.deviceId));
  const added = await world.addDevice();
  await restore();
  await expect(rawUnit(world, leaked)).rejects.toThrow();
  for (const unit of [fresh, added])
    expect((await rawUnit(world, unit)).client.connected).toBe(true);
});

test("without the replaced store, passes and handed-over codes end, and people are told", async () => {
  const world = await testWorld();
  const scooter = await world.pairedVehicle();
  const guest = await lend(world, scooter);
  const { unit, at } = await world.pairedVehicle({ owner: scooter.owner });
  const { pairingCode } = (await scooter.owner.delete(at)).body;
  const restore = await backUpWorld(world);
  expect(await restore({ isLost: true })).toMatchObject({
    isCarriedOver: false,
    warnedUsers: 2,
    unitsToReset: [unit.deviceId],
  });

  expect(await garageOf(await signInAgain(world, guest))).toEqual([]);
  const owner = await signInAgain(world, scooter.owner);
  expect(await garageOf(owner)).toHaveLength(1);
  expect((await pair(owner, unit, pairingCode)).body.code).toBe("code_wrong");
  expect(owner.user.restoredAt).toBe(toIso(world.clock.now()));
  expect((await owner.patch("/me", { restoredAt: null })).body.restoredAt).toBeNull();
  expect(await world.mails()).toContainEqual(
    expect.objectContaining({ to: owner.user.email, text: expect.stringContaining("restored") }),
  );
});

test("the right backup after one that was too old loses no account, and revives none", async () => {
  const world = await testWorld();
  const veteran = await world.signUp();
  const restoreTooOld = await backUpWorld(world);
  const [newcomer, leaver] = [await world.signUp(), await world.signUp()];
  const restoreRight = await backUpWorld(world);
  await leave(leaver);
  await changePassword(veteran);
  await restoreTooOld();
  await restoreRight();

  expect((await signInAgain(world, newcomer)).user.restoredAt).not.toBeNull();
  await expect(signInAgain(world, leaver)).rejects.toThrow("wrong_credentials");
  await signInAgain(world, { ...veteran, password: newPassword });
});

test("a replaced store that is older than the backup brings no earlier password back", async () => {
  const world = await testWorld();
  const user = await world.signUp();
  const restoreTooOld = await backUpWorld(world);
  await changePassword(user);
  const restoreRight = await backUpWorld(world);
  await restoreTooOld({ isLost: true });
  await restoreRight();
  await expect(signInAgain(world, user)).rejects.toThrow("wrong_credentials");
});

test("two accounts that have swapped their addresses keep the new ones", async () => {
  const inbox = await startMailServer();
  onTestFinished(inbox.close);
  const world = await testWorld({ env: { SMTP_URL: inbox.url } });
  const [first, second] = [await world.signUp(), await world.signUp()];
  const restore = await backUpWorld(world);
  for (const [client, email] of [
    [first, "between@example.com"],
    [second, first.user.email],
    [first, second.user.email],
  ]) {
    await world.clock.jump(SECOND);
    succeeded(await client.post("/me/email", { email, password: client.password }));
  }
  await restore();
  expect((await signInAgain(world, first)).user.id).toBe(second.user.id);
  expect((await signInAgain(world, second)).user.id).toBe(first.user.id);
});

test("a deleted and erased owner's vehicle stays its heir's, and ended invites stay ended", async () => {
  const world = await testWorld();
  const [left, kept] = [await world.pairedVehicle(), await world.pairedVehicle()];
  const guest = await lend(world, left);
  const [withdrawn, declined] = [await invite(world, kept), await invite(world, kept)];
  const restore = await backUpWorld(world);
  await withdrawn.revoke();
  await declined.decline();
  const [{ pairingCode }] = succeeded(await left.owner.post("/me/pairing-codes")).items;
  await leave(left.owner);
  succeeded(await pair(kept.owner, left.unit, pairingCode));
  await restore();

  await expect(signInAgain(world, left.owner)).rejects.toThrow("wrong_credentials");
  expect(await garageOf(await signInAgain(world, guest))).toEqual([]);
  expect(await garageOf(await signInAgain(world, kept.owner))).toHaveLength(2);
  for (const invitee of [withdrawn, declined]) {
    const phone = await signInAgain(world, invitee);
    const { body } = await phone.post(`/invites/${invitee.pass.inviteCode}/accept`);
    expect(body.code).toBe("pass_ended");
  }
});
