import { MINUTE, SECOND } from "@svr/domain/time";
import { expect, test } from "vitest";
import { lend } from "../../testing/passes";
import { rideReports, sendReports, takeRide } from "../../testing/rides";
import { testWorld } from "../../testing/vitest";

async function setUp() {
  const world = await testWorld();
  const scooter = await world.pairedVehicle({ state: { locked: false } });
  const guest = await lend(world, scooter, ["ignition", "viewRides"]);
  const ridesOf = async (person) => (await person.read(`${scooter.at}/rides`)).items;
  const riders = async () => (await ridesOf(scooter.owner)).map(({ riderId }) => riderId).reverse();
  return { world, scooter, owner: scooter.owner, guest, ridesOf, riders };
}

test("a new rider starts a new ride, and a guest sees and renames only their own", async () => {
  const { world, scooter, owner, guest, ridesOf, riders } = await setUp();
  const there = await takeRide(world, scooter, { metres: 500, finish: false });
  await scooter.run("ignition_on", guest);
  await takeRide(world, scooter, { metres: 500, from: there.at(-1) });
  expect(await riders()).toEqual([owner.user.id, guest.user.id]);

  const [guests, owners] = await ridesOf(owner);
  expect(await ridesOf(guest)).toEqual([guests]);
  const answers = async (person, { id }) => [
    (await person.get(`/rides/${id}`)).status,
    (await person.get(`/rides/${id}/points`)).status,
    (await person.patch(`/rides/${id}`, { name: "Mine" })).status,
    (await person.delete(`/rides/${id}`)).status,
  ];
  expect(await answers(guest, owners)).toEqual([404, 404, 404, 404]);
  expect(await answers(await world.signUp(), guests)).toEqual([404, 404, 404, 404]);
  expect(await answers(await lend(world, scooter, ["unlock"]), guests)).toEqual([
    403, 403, 403, 403,
  ]);
  expect(await answers(guest, guests)).toEqual([200, 200, 200, 403]);
  await guest.revoke();
  expect((await guest.get(`${scooter.at}/rides`)).body.code).toBe("access_revoked");
});

test("a ride that comes late belongs to whoever sent the ignition command", async () => {
  const { world, scooter, owner, guest, riders } = await setUp();
  scooter.unit.answer("ignore");
  await scooter.send("ignition_on", {}, guest);
  const startAt = world.clock.now() + SECOND;
  await world.clock.jump(30 * MINUTE);
  await scooter.report();
  await sendReports(scooter.unit, rideReports({ startAt, metres: 500 }));
  await sendReports(scooter.unit, rideReports({ startAt: startAt + 2 * MINUTE, metres: 500 }));
  await world.clock.jump(SECOND);
  expect(await riders()).toEqual([guest.user.id, owner.user.id]);
});

test("a guest who deletes their account in mid-ride takes it along, and recording goes on", async () => {
  const { world, scooter, owner, guest, ridesOf } = await setUp();
  await scooter.run("ignition_on", guest);
  const reports = rideReports({ startAt: world.clock.now() + SECOND, metres: 2000 });
  await world.clock.jump(100 * SECOND);
  await sendReports(scooter.unit, reports.slice(0, 20));
  expect((await guest.delete("/me", { password: guest.password })).status).toBe(204);
  await world.clock.jump(SECOND);
  expect(await world.db.selectFrom("ridePoints").selectAll().execute()).toEqual([]);

  await takeRide(world, scooter, { metres: 500 });
  expect(await ridesOf(owner)).toMatchObject([{ riderId: owner.user.id, status: "completed" }]);
});

test("an unpaired vehicle's ride still ends, for its former owner and not for the next", async () => {
  const { world, scooter, owner, ridesOf } = await setUp();
  await takeRide(world, scooter, { metres: 500, finish: false });
  await scooter.report({ event: "fall" });
  const { pairingCode } = (await owner.delete(scooter.at)).body;
  await world.clock.jump(3 * MINUTE);
  const [ride] = await ridesOf(owner);
  expect(ride).toMatchObject({ status: "completed", distanceKm: 0.5 });
  expect((await owner.read(`${scooter.at}/alerts`)).items).toMatchObject([
    { lat: expect.any(Number) },
  ]);

  const next = await world.signUp();
  const { deviceId } = scooter.unit;
  const { body } = await next.post("/vehicles", { deviceId, pairingCode, nickname: "Mine" });
  for (const list of ["rides", "alerts"]) {
    expect((await next.read(`/vehicles/${body.id}/${list}`)).items).toEqual([]);
  }
  expect((await next.get(`/rides/${ride.id}`)).status).toBe(404);
});
