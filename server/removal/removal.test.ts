import { OPERATOR_ID } from "@svr/domain/audit";
import { HOUR, MINUTE, SECOND } from "@svr/domain/time";
import { expect, onTestFinished, test } from "vitest";
import { succeeded } from "../../testing/client";
import { LANDMARKS, useDemoMap } from "../../testing/demo-map";
import { invite, lend } from "../../testing/passes";
import { takeRide } from "../../testing/rides";
import { until } from "../../testing/until";
import { rawUnit, testWorld } from "../../testing/vitest";
import { transactorWithoutBus } from "../events/relay";
import { openStore } from "../store/store";
import { resetDevice } from "./reset-device";

/** Every row of every table that the store has, whether or not this test knows the table. */
async function everyTable({ db }) {
  const tables = await db.introspection.getTables();
  const read = async ({ name }) => [name, await db.selectFrom(name).selectAll().execute()];
  return Object.fromEntries(await Promise.all(tables.map(read)));
}

const mentioning = (tables, ...words) =>
  Object.keys(tables)
    .filter((name) => words.some((word) => JSON.stringify(tables[name]).includes(word)))
    .sort();

const asSet = (rows) => new Set(rows.map((row) => JSON.stringify(row)));

/** The tables in which a row has changed or gone. */
const altered = (before, after) =>
  Object.keys(before)
    .filter((name) => [...asSet(before[name])].some((row) => !asSet(after[name]).has(row)))
    .sort();

/** A vehicle that its owner and a guest have both ridden, beside a neighbour's. */
async function livedIn() {
  const world = await testWorld({ prepare: useDemoMap });
  const neighbour = await world.pairedVehicle();
  await takeRide(world, neighbour, { metres: 300 });
  const scooter = await world.pairedVehicle({ state: LANDMARKS.home });
  const { owner, at, vehicle } = scooter;
  const account = await world.signUp("guest@example.com", { displayName: "Guest Rider" });
  const guest = await lend(world, scooter, ["unlock", "ignition"], { guest: account });
  await invite(world, neighbour, ["unlock"], { guest });

  const ride = { metres: 4000, from: LANDMARKS.home };
  await takeRide(world, scooter, ride);
  await scooter.run("unlock", guest);
  await scooter.run("ignition_on", guest);
  await takeRide(world, scooter, ride);
  await scooter.set(LANDMARKS.home);
  await world.clock.jump(SECOND);
  await scooter.report({ event: "fall", batteryPct: 12 });
  const [alert] = (await guest.read(`${at}/alerts?type=fall`)).items;
  succeeded(await guest.patch(`/alerts/${alert.id}`, { status: "resolved" }));
  await world.mails();
  for (const person of [owner, guest]) {
    succeeded(
      await person.post("/trips", {
        from: LANDMARKS.home,
        to: LANDMARKS.station,
        vehicleId: vehicle.id,
      }),
    );
    succeeded(await world.anonymous.post("/auth/password-reset", { email: person.user.email }));
  }
  return { world, scooter, neighbour, owner, guest };
}

const close = async (person) =>
  succeeded(await person.delete("/me", { password: person.password }));

async function leave({ clock }, person) {
  await close(person);
  await clock.jump(SECOND);
}

test("unpairing revokes the passes, and deletes nothing", async () => {
  const { world, scooter, owner, guest } = await livedIn();
  await invite(world, scooter, ["unlock"], { startsAt: world.clock.now() + HOUR });
  const stream = await guest.listen();
  const before = await everyTable(world);
  const { pairingCode } = succeeded(await owner.delete(scooter.at));

  const after = await everyTable(world);
  const lasting = (name) => !["deviceStates", "sessions", "trips"].includes(name);
  expect(altered(before, after).filter(lasting)).toEqual(["devices", "passes", "vehicles"]);
  for (const [name, rows] of Object.entries(before)) {
    expect(after[name], name).toHaveLength(rows.length + ({ audit: 3, handovers: 1 }[name] ?? 0));
  }
  const passes = after.passes.filter(({ vehicleId }) => vehicleId === scooter.vehicle.id);
  expect(passes.map(({ closedAs }) => closedAs)).toEqual(["revoked", "revoked"]);
  await expect.poll(() => stream.of("access")).toMatchObject([{ ended: "revoked" }]);

  expect((await scooter.audit()).at(-1)).toBe("unpaired succeeded");
  expect((await owner.read(`${scooter.at}/rides`)).items).toHaveLength(2);
  expect((await owner.read("/vehicles")).items).toEqual([]);
  expect((await owner.read("/vehicles?unpaired=true")).items).toHaveLength(1);

  const next = await world.signUp();
  const { deviceId } = scooter.unit;
  const { id } = succeeded(
    await next.post("/vehicles", { deviceId, pairingCode, nickname: "New" }),
  );
  for (const [list, length] of Object.entries({ rides: 0, alerts: 0, passes: 0, audit: 1 })) {
    expect((await next.read(`/vehicles/${id}/${list}`)).items, list).toHaveLength(length);
  }
});

test("an owner's account takes its vehicles and their history, and frees the unit", async () => {
  const { world, scooter, neighbour, owner, guest } = await livedIn();
  const former = await world.pairedVehicle({ owner, state: LANDMARKS.home });
  await owner.delete(former.at);
  const [ownStream, guestStream] = [await owner.listen(), await guest.listen()];
  const before = await everyTable(world);
  const { id, email } = owner.user;
  const rides = before.rides.filter(({ vehicleId }) => vehicleId === scooter.vehicle.id);
  const traces = [id, email, scooter.vehicle.id, former.vehicle.id, ...rides.map((r) => r.id)];
  expect(mentioning(before, ...traces)).toEqual(
    expect.arrayContaining([
      "alerts",
      "audit",
      "commands",
      "mail",
      "passes",
      "ridePoints",
      "trips",
    ]),
  );

  expect((await owner.delete("/me", { password: "wrong" })).body.code).toBe("wrong_password");
  expect(mentioning(await everyTable(world), ...traces)).toEqual(mentioning(before, ...traces));
  const codes = succeeded(await owner.post("/me/pairing-codes")).items;
  await leave(world, owner);

  const after = await everyTable(world);
  expect(mentioning(after, ...traces)).toEqual([]);
  expect(JSON.stringify(after.deviceStates)).not.toContain('"lat\\":54.');
  const neighbours = (tables) =>
    Object.values(tables)
      .flat()
      .filter((row) => JSON.stringify(row).includes(neighbour.vehicle.id));
  expect(new Set(neighbours(after))).toEqual(new Set(neighbours(before)));
  const secrets = ({ devices }) => new Set(devices.map(({ secretDigest }) => secretDigest));
  expect(secrets(after)).toEqual(secrets(before));
  expect(after.users).toHaveLength(before.users.length - 1);

  await until(() => !ownStream.isOpen);
  await expect.poll(() => guestStream.of("access")).toMatchObject([{ ended: "revoked" }]);
  expect((await owner.get("/me")).status).toBe(401);
  const again = await world.signUp(email);
  const { deviceId, pairingCode } = codes.at(-1);
  succeeded(await again.post("/vehicles", { deviceId, pairingCode, nickname: "Again" }));
});

test("a guest's account takes their rides and passes, and leaves invites and nameless entries", async () => {
  const { world, scooter, owner, guest } = await livedIn();
  const before = await everyTable(world);
  await leave(world, guest);

  const after = await everyTable(world);
  expect(mentioning(after, guest.user.email, "Guest Rider")).toEqual(["passes"]);
  // The ID names nobody now. The vehicle keeps it until the next lock, as that of who opened it.
  expect(mentioning(after, guest.user.id)).toEqual(["audit", "commands", "deviceStates"]);
  expect(altered(before, after)).not.toContain("audit");
  expect(after.passes).toMatchObject([{ holderId: null, closedAs: null }]);
  expect(after.alerts).toHaveLength(before.alerts.length);
  expect(after.rides).toHaveLength(before.rides.length - 1);
  expect((await owner.read(`${scooter.at}/rides`)).items).toMatchObject([
    { riderId: owner.user.id },
  ]);

  const log = await owner.read(`${scooter.at}/audit`);
  expect(JSON.stringify(log)).not.toMatch(/guest@|Guest Rider/);
  expect(log.items[0]).toMatchObject({
    action: "pass_holder_deleted",
    actorName: null,
    detail: null,
  });
  expect((await world.mails()).at(-1)).toMatchObject({
    to: owner.user.email,
    subject: "Scooter is still unlocked",
  });
});

test("an invite outlives an account that came and went under its address", async () => {
  const world = await testWorld();
  const scooter = await world.pairedVehicle();
  const passerBy = await invite(world, scooter);
  await leave(world, passerBy);
  expect(await scooter.audit()).toEqual(["paired succeeded", "pass_created succeeded"]);
  const guest = await world.signUp(passerBy.user.email);
  const accepted = await guest.post(`/invites/${passerBy.pass.inviteCode}/accept`);
  expect(accepted.body.status).toBe("active");
});

test("a large account is closed at once, and erased in steps that outlast a restart", async () => {
  const world = await testWorld();
  const { owner, vehicle } = await world.pairedVehicle();
  const neighbour = await world.pairedVehicle();
  const log = () => world.db.selectFrom("audit").selectAll().where("vehicleId", "=", vehicle.id);
  const [paired] = await log().execute();
  const copies = Array.from({ length: 2000 }, (_, n) => ({ ...paired, id: `copy-${n}` }));
  await world.db.insertInto("audit").values(copies).execute();
  await close(owner);

  const { email } = owner.user;
  expect(mentioning(await everyTable(world), email)).toEqual([]);
  expect((await owner.get("/me")).status).toBe(401);
  await world.signUp(email);
  const others = world.db.deleteFrom("audit").where("vehicleId", "=", neighbour.vehicle.id);
  await expect(others.execute()).rejects.toThrow("append-only");

  await world.restart();
  const sizes = new Set();
  await until(async () => sizes.add((await log().execute()).length).has(0));
  expect(sizes.size, "other work ran between the steps").toBeGreaterThan(2);
  await world.clock.jump(SECOND);
  expect(mentioning(await everyTable(world), owner.user.id, vehicle.id)).toEqual([]);
});

test("a vehicle goes on reporting when its rider deletes their account mid-ride", async () => {
  const world = await testWorld();
  const scooter = await world.pairedVehicle({ state: { locked: false } });
  const guest = await lend(world, scooter, ["ignition"]);
  await scooter.run("ignition_on", guest);
  await leave(world, guest);
  await takeRide(world, scooter, { metres: 300 });
  expect((await scooter.owner.read(`${scooter.at}/rides`)).items).toMatchObject([
    { riderId: scooter.owner.user.id, status: "completed" },
  ]);
});

test("a reset from another process unpairs the unit, cuts it off and voids its secret", async () => {
  const world = await testWorld();
  const old = await world.addDevice("Scoot-7");
  const unit = await rawUnit(world, old);
  const report = () => ({ deviceId: old.deviceId, ts: world.clock.now(), locked: true });
  await unit.publish("telemetry", report());
  const owner = await world.signUp();
  const pair = ({ pairingCode }) =>
    owner.post("/vehicles", { deviceId: old.deviceId, pairingCode, nickname: "Scooter" });
  const at = `/vehicles/${succeeded(await pair(old)).id}`;
  const guest = await lend(world, { owner, at });

  const store = await openStore(world.settings);
  onTestFinished(() => store.close());
  const reset = (id) => transactorWithoutBus(store, world.clock)((tx) => resetDevice(tx, id));
  await expect(reset("Scoot-8")).rejects.toThrow("not registered");
  const fresh = await reset(" scoot-7 ");
  await world.clock.jump(SECOND);

  await until(() => !unit.client.connected);
  await expect(rawUnit(world, old)).rejects.toThrow();
  expect((await guest.get(at)).body.code).toBe("access_revoked");
  expect((await owner.read(`${at}/audit`)).items[0]).toMatchObject({
    action: "unpaired",
    actorId: OPERATOR_ID,
  });
  await world.clock.jump(MINUTE);
  await (await rawUnit(world, fresh)).publish("telemetry", report());
  expect((await pair(old)).body.code).toBe("code_wrong");
  expect((await pair(fresh)).status).toBe(201);
});
