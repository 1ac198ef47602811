import { AUDIT_KEPT_MS, withOutcomesMerged } from "@svr/domain/audit";
import { DAY, MINUTE, SECOND, toIso } from "@svr/domain/time";
import { expect, test } from "vitest";
import { invite, lend } from "../../testing/passes";
import { signInAgain } from "../../testing/sessions";
import { testWorld } from "../../testing/vitest";

test("the log pages newest first, names its people and filters by one", async () => {
  const world = await testWorld();
  const scooter = await world.pairedVehicle();
  const { owner, at } = scooter;
  const guest = await lend(world, scooter);
  const decliner = await invite(world, scooter);
  await decliner.decline();
  await scooter.run("unlock", guest);
  await lend(world, await world.pairedVehicle({ owner }));

  expect((await owner.read(`${at}/audit/actors`)).items).toEqual(
    [owner, guest, decliner].map(({ user }) => ({ actorId: user.id, actorName: user.displayName })),
  );
  const filtered = `${at}/audit?limit=2&actorId=${guest.user.id}`;
  const first = await owner.read(filtered);
  const second = await owner.read(`${filtered}&cursor=${first.nextCursor}`);
  expect(second.nextCursor).toBeNull();
  expect(withOutcomesMerged([...first.items, ...second.items])).toMatchObject([
    { action: "unlock", result: "succeeded", actorName: guest.user.displayName },
    { action: "pass_accepted", detail: guest.user.email },
  ]);
});

test("an entry cannot be changed or deleted, and goes by itself after a year", async () => {
  const world = await testWorld();
  const scooter = await world.pairedVehicle();
  const { db, clock } = world;
  const paired = await db.selectFrom("audit").selectAll().executeTakeFirstOrThrow();
  const copies = Array.from({ length: 1500 }, (_, n) => ({ ...paired, id: `copy-${n}` }));
  await db.insertInto("audit").values(copies).execute();
  const count = async () => (await db.selectFrom("audit").select("id").execute()).length;
  scooter.unit.close();
  await clock.jump(DAY);
  await invite(world, scooter);

  await clock.jump(AUDIT_KEPT_MS - DAY);
  expect(await count()).toBe(1502);
  await clock.jump(5 * SECOND);
  expect(await count()).toBe(502);
  await clock.jump(5 * SECOND);
  const log = await (await signInAgain(world, scooter.owner)).read(`${scooter.at}/audit`);
  expect(log.items).toMatchObject([{ action: "pass_created" }]);

  await expect(db.deleteFrom("audit").execute()).rejects.toThrow("append-only");
  await expect(db.updateTable("audit").set({ at: 0 }).execute()).rejects.toThrow("append-only");
});

test("a command is pruned once its entries have gone", async () => {
  const world = await testWorld();
  const { owner, unit, run } = await world.pairedVehicle();
  const old = await run("lock");
  await world.clock.jump(MINUTE);
  const recent = await run("lock");
  unit.close();
  await world.clock.jump(AUDIT_KEPT_MS - SECOND);

  const phone = await signInAgain(world, owner);
  expect((await phone.get(`/commands/${old.id}`)).status).toBe(404);
  expect((await phone.get(`/commands/${recent.id}`)).status).toBe(200);
});

test("people who share a name are told apart by their addresses", async () => {
  const world = await testWorld();
  const scooter = await world.pairedVehicle({ owner: await world.signUp("owner@example.com") });
  for (const [email, displayName] of [
    ["first@example.com", "Guest"],
    ["second@example.com", "guest"],
  ]) {
    await lend(world, scooter, ["unlock"], { guest: await world.signUp(email, { displayName }) });
  }
  const names = ["owner", "Guest (first@example.com)", "guest (second@example.com)"];
  for (const list of ["audit", "audit/actors"]) {
    const { items } = await scooter.owner.read(`${scooter.at}/${list}`);
    expect(new Set(items.map(({ actorName }) => actorName))).toEqual(new Set(names));
  }
});

test("a revoked guest's commands in a loop are counted, and do not flood the log", async () => {
  const world = await testWorld();
  const scooter = await world.pairedVehicle();
  const guest = await lend(world, scooter);
  await guest.revoke();
  for (let round = 0; round < 50; round++) {
    await world.clock.jump(SECOND);
    await Promise.all(["unlock", "ignition_on"].map((type) => scooter.send(type, {}, guest)));
  }

  const { items } = await scooter.owner.read(`${scooter.at}/audit`);
  const refused = items.filter(({ result }) => result === "refused");
  expect(refused.map(({ repeats }) => repeats)).toEqual([47, 47, 0, 0, 0, 0]);
  expect(refused[0].lastRepeatAt).toBe(toIso(world.clock.now()));
});
