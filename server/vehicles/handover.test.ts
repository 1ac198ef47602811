import { SECOND } from "@svr/domain/time";
import { expect, test } from "vitest";
import { succeeded } from "../../testing/client";
import { testWorld } from "../../testing/vitest";
import { resetDevice } from "../removal/reset-device";
import { workingPairingCode } from "./handover";

const pair = (client, { deviceId }, pairingCode) =>
  client.post("/vehicles", { deviceId, pairingCode, nickname: "Mine" });
const unpair = async (client, { id }) =>
  succeeded(await client.delete(`/vehicles/${id}`)).pairingCode;
const codesOf = async (client) =>
  (await client.read("/me/pairing-codes")).items.map(({ pairingCode }) => pairingCode);

test("no code that a seller has seen pairs the vehicle once the buyer unpairs it", async () => {
  const world = await testWorld();
  const { owner: seller, unit, vehicle } = await world.pairedVehicle();
  const buyer = await world.signUp();
  const working = () => workingPairingCode(world.db, unit.deviceId, unit.pairingCode);
  expect(await working()).toBeNull();

  const handedOver = await unpair(seller, vehicle);
  expect(await unpair(seller, vehicle), "asked again after a lost answer").toBe(handedOver);
  expect([await codesOf(seller), await working()]).toEqual([[handedOver], handedOver]);
  expect((await pair(buyer, unit, unit.pairingCode)).body.code).toBe("code_wrong");
  const bought = succeeded(await pair(buyer, unit, handedOver));
  expect(await codesOf(seller)).toEqual([]);

  const next = await unpair(buyer, bought);
  for (const code of [unit.pairingCode, handedOver]) {
    expect((await pair(seller, unit, code)).body.code).toBe("code_wrong");
  }
  await expect(unpair(seller, vehicle)).rejects.toThrow("access_revoked");
  expect((await seller.post("/me/pairing-codes")).body.items).toEqual([]);
  expect([await codesOf(seller), await codesOf(buyer)]).toEqual([[], [next]]);
});

test("the codes shown before an account is deleted work after it, and not before", async () => {
  const world = await testWorld();
  const { owner, unit } = await world.pairedVehicle();
  await unpair(owner, (await world.pairedVehicle({ owner })).vehicle);
  const heir = await world.signUp();
  const { items } = succeeded(await owner.post("/me/pairing-codes"));
  expect(items).toHaveLength(2);
  expect((await owner.post("/me/pairing-codes")).body.items).toEqual(items);
  expect((await pair(heir, unit, items[1].pairingCode)).body.code).toBe("code_wrong");

  succeeded(await owner.delete("/me", { password: owner.password }));
  await world.clock.jump(SECOND);
  for (const item of items) expect((await pair(heir, item, item.pairingCode)).status).toBe(201);
});

test("a reset lifts the pause on pairing, and leaves the former owner no code", async () => {
  const world = await testWorld();
  const { owner, unit, vehicle } = await world.pairedVehicle();
  const handedOver = await unpair(owner, vehicle);
  const buyer = await world.signUp();
  for (let guess = 0; guess < 5; guess++) await pair(buyer, unit, unit.pairingCode);
  expect((await pair(buyer, unit, handedOver)).body.code).toBe("pairing_paused");

  const fresh = await world.services.transact((tx) => resetDevice(tx, unit.deviceId));
  expect(await codesOf(owner)).toEqual([]);
  expect((await pair(owner, unit, handedOver)).body.code).toBe("code_wrong");
  expect((await pair(buyer, unit, fresh.pairingCode)).status).toBe(201);
});
