import { DAY, HOUR, MINUTE, toIso } from "@svr/domain/time";
import { expect, test } from "vitest";
import { succeeded } from "../../testing/client";
import { invite, lend, passForm } from "../../testing/passes";
import { takeRide } from "../../testing/rides";
import { testWorld } from "../../testing/vitest";

async function lender(options) {
  const world = await testWorld();
  const scooter = await world.pairedVehicle(options);
  const edit = ({ id }, changes) => scooter.owner.patch(`/passes/${id}`, changes);
  return { world, scooter, edit, ...scooter };
}

test("a guest cannot delete their ride from the owner's record, nor while it records", async () => {
  const { world, scooter, owner, at } = await lender({ state: { locked: false } });
  const guest = await lend(world, scooter, ["ignition", "viewRides"]);
  await scooter.run("ignition_on", guest);
  const [{ id, status }] = (await guest.read(`${at}/rides`)).items;
  expect(status).toBe("recording");
  expect((await guest.delete(`/rides/${id}`)).body.code).toBe("permission_missing");
  await takeRide(world, scooter, { metres: 300 });
  expect((await guest.delete(`/rides/${id}`)).body.code).toBe("permission_missing");
  expect((await owner.delete(`/rides/${id}`)).status).toBe(204);
});

test("a guest accepts only the terms that they were shown", async () => {
  const { world, scooter, edit } = await lender();
  const guest = await invite(world, scooter, ["unlock", "ignition"]);
  const path = `/invites/${guest.pass.inviteCode}`;
  const accept = ({ endsAt, permissions }) => guest.post(`${path}/accept`, { endsAt, permissions });
  for (const change of [
    { permissionChanges: { ignition: false } },
    { endsAt: world.clock.now() + HOUR },
  ]) {
    const shown = await guest.read(path);
    await edit(guest.pass, change);
    expect((await accept(shown)).body.code).toBe("pass_changed");
  }
  expect((await accept(await guest.read(path))).body.status).toBe("active");
});

test("two phones that change different things at once both have their way", async () => {
  const { world, scooter, owner, at, edit } = await lender();
  const { pass } = await lend(world, scooter, ["unlock", "ignition"]);
  const endsAt = toIso(world.clock.now() + DAY);
  await Promise.all([
    edit(pass, { permissionChanges: { ignition: false } }),
    edit(pass, { permissionChanges: { viewRides: true } }),
    edit(pass, { endsAt }),
    owner.patch("/me", { mutedAlertChanges: { fall: true } }),
    owner.patch("/me", { mutedAlertChanges: { low_battery: true } }),
  ]);
  expect((await owner.read(`${at}/passes`)).items).toMatchObject([
    { endsAt, permissions: { unlock: true, ignition: false, viewRides: true } },
  ]);
  expect((await owner.read("/me")).mutedAlerts).toEqual(["fall", "low_battery"]);
  const none = await edit(pass, { permissionChanges: { unlock: false, viewRides: false } });
  expect(none.body.cause).toBe("no_permission");
});

test("access names the end of the pass that ended last", async () => {
  const { world, scooter, owner, at } = await lender();
  const guest = await lend(world, scooter, ["unlock"], { endsAt: world.clock.now() + MINUTE });
  const another = () => lend(world, scooter, ["ignition"], { guest });
  const cause = async () => (await guest.get(at)).body.cause;
  await (await another()).revoke();
  expect((await guest.get(at)).status).toBe(200);
  await world.clock.jump(2 * MINUTE);
  expect(await cause()).toBe("expired");

  await (await another()).decline();
  expect(await cause()).toBe("declined");
  await owner.delete(at);
  expect(await cause()).toBe("declined");
});

test.each([1, 2, 3, 50])("passes in force come first, in pages of %i", async (limit) => {
  const { world, scooter, owner, at } = await lender();
  const guest = await lend(world, scooter);
  await invite(world, scooter, ["unlock"], { guest });
  await invite(world, scooter, ["unlock"], { guest, endsAt: world.clock.now() + MINUTE });
  for (let count = 0; count < 3; count++) {
    await (await invite(world, scooter, ["unlock"], { guest })).revoke();
  }
  await world.clock.jump(MINUTE);

  const statuses = [];
  for (let cursor = ""; cursor !== null;) {
    const { items, nextCursor } = await owner.read(`${at}/passes?limit=${limit}&cursor=${cursor}`);
    expect(items.length).toBe(Math.min(limit, 6));
    statuses.push(...items.map(({ status }) => status));
    cursor = nextCursor;
  }
  expect(statuses).toEqual(["active", "invited", "revoked", "revoked", "revoked", "expired"]);
});

test("an invite opens with the punctuation of a sentence after it", async () => {
  const { world, scooter } = await lender();
  const guest = await invite(world, scooter);
  for (const tail of [".", ").", ",", "! ", "…", "»", "。", "\u200e"]) {
    const path = `/invites/${encodeURIComponent(guest.pass.inviteCode + tail)}`;
    expect((await guest.read(path)).id).toBe(guest.pass.id);
  }
});

test("a pass that a change of the clocks makes too long is told its latest end", async () => {
  const { world, owner, at } = await lender();
  const form = {
    ...passForm(world, "guest@example.com"),
    startsAt: "2027-10-10T12:00+02:00",
    endsAt: "2027-11-09T12:00+01:00",
  };
  const latest = "2027-11-09T10:00:00.000Z";
  expect((await owner.post(`${at}/passes`, form)).body.detail).toContain(latest);
  succeeded(await owner.post(`${at}/passes`, { ...form, endsAt: latest }));
});
